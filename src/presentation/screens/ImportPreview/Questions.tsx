import type { ReactNode } from 'react';
import {
  METHOD_ANSWERS,
  type Question,
  UNIT_ANSWERS,
  type UnitAnswer,
} from '@/domain/import/importChoices';
import type { FileSurvey } from '@/domain/import/survey/readSurvey';
import type { DecimalMark } from '@/domain/readings/numberText';
import { Card } from '../../components/Card';
import { ChoiceList, type ChoiceProps } from '../../components/ChoiceSheet';
import { CoordinateSystemPicker } from '../../components/CoordinateSystemPicker';
import { Glyph } from '../../components/Glyph';
import { useWording } from '../../i18n/useWording';
import { translateKey } from '../../i18n/wording';
import { usePalette } from '../../theme/usePalette';
import type { Preview } from './usePreview';

/** What the file leaves open. A question stays once it is answered, so the answer can be changed. */
export function Questions({
  preview,
  survey,
}: {
  preview: Preview;
  survey: FileSurvey;
}): ReactNode {
  const { t } = useWording();
  const { choices, choose } = preview;
  const { questions, placing } = survey;
  const unitQuestion = questions.find(({ kind }) => kind !== 'decimalMark');
  const isOfMethods = unitQuestion?.kind === 'mixedMethods' || choices.unitAnswer === 'byMethod';
  const unitAnswers: readonly UnitAnswer[] = isOfMethods ? METHOD_ANSWERS : UNIT_ANSWERS;
  const isZoneAsked = placing.system === null || choices.coordinateSystem !== undefined;
  return (
    <>
      <QuestionCard<DecimalMark>
        title={t('import.question.decimalMark')}
        question={questions.find(({ kind }) => kind === 'decimalMark')}
        choices={[
          { value: ',', label: t('import.question.comma') },
          { value: '.', label: t('import.question.point') },
        ]}
        value={choices.decimalMark}
        onChoose={(decimalMark) => choose({ decimalMark })}
      />
      <QuestionCard
        title={t('import.question.units')}
        question={unitQuestion}
        choices={unitAnswers.map((value) => ({ value, label: t(`import.question.${value}`) }))}
        value={choices.unitAnswer}
        onChoose={(unitAnswer) => choose({ unitAnswer })}
      />
      {isZoneAsked && (
        <Card
          title={t('import.coordinateSystem')}
          subtitle={placing.system ? undefined : t('import.zoneMissing')}
          accessory={<OpenMark isOpen={!placing.system} />}
        >
          <SystemChoice preview={preview} survey={survey} />
        </Card>
      )}
    </>
  );
}

export function SystemChoice({
  preview,
  survey,
}: {
  preview: Preview;
  survey: FileSurvey;
}): ReactNode {
  const { coordinateSystem = survey.placing.system } = preview.choices;
  return (
    <CoordinateSystemPicker
      value={coordinateSystem}
      writtenZone={survey.placing.writtenZone}
      onChange={(system) => preview.choose({ coordinateSystem: system })}
    />
  );
}

function QuestionCard<Value>({
  question,
  ...choice
}: ChoiceProps<Value> & { question: Question | undefined }): ReactNode {
  const wording = useWording();
  if (!question && choice.value === undefined) return null;
  const cause = question && translateKey(wording, `import.refusals.${question.kind}`, question);
  return (
    <Card title={choice.title} subtitle={cause} accessory={<OpenMark isOpen={Boolean(question)} />}>
      <ChoiceList {...choice} />
    </Card>
  );
}

function OpenMark({ isOpen }: { isOpen: boolean }): ReactNode {
  const { warning, success } = usePalette();
  return isOpen ? (
    <Glyph name="help-circle-outline" size={26} colour={warning} />
  ) : (
    <Glyph name="checkmark-circle-outline" size={26} colour={success} />
  );
}
