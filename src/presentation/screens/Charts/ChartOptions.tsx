import { range } from 'd3-array';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  APEX_FACTORS,
  BINS,
  type ChartSpec,
  checkedSpec,
  PATHFINDER_RATIOS,
  type SpecOf,
  withElementAt,
} from '@/domain/statistics/chartSpec';
import { factorText } from '../../charts/ternaryChart';
import { Chip, ChipRow } from '../../components/Chip';
import { ElementSetSheet, ElementSheet } from '../../components/ElementPicker';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { ChoiceChip, PickerChip } from '../../components/PickerChips';

interface OptionProps<Spec = ChartSpec> {
  spec: Spec;
  onChange: (spec: ChartSpec) => void;
}

/** The chips that set up a chart of the spec's kind. */
export function ChartOptions({ spec, onChange }: OptionProps): ReactNode {
  const { t } = useWording();
  if (spec.kind === 'ternary') return <ApexChips spec={spec} onChange={onChange} />;
  const { isLog } = spec.params;
  return (
    <>
      <ElementChips spec={spec} onChange={onChange} />
      {spec.kind === 'histogram' && <BinsChip spec={spec} onChange={onChange} />}
      <Chip
        icon={isLog ? 'checkbox' : 'square-outline'}
        label={t('charts.logScale')}
        isOn={isLog}
        onPress={() => onChange(withLogScale(spec, !isLog))}
      />
    </>
  );
}

const withLogScale = <Spec extends ChartSpec>(spec: Spec, isLog: boolean): Spec => ({
  ...spec,
  params: { ...spec.params, isLog },
});

function ElementChips(props: OptionProps): ReactNode {
  const { kind, elements } = props.spec;
  if (kind === 'box') return <BoxElementsChip {...props} />;
  if (kind === 'ratio') return <RatioChip {...props} />;
  return elements.map((_, place) => <ElementChip key={place} place={place} {...props} />);
}

function ElementChip({ spec, place, onChange }: OptionProps & { place: number }): ReactNode {
  const { t } = useWording();
  const { dataset } = useSurvey();
  const title = t('common.element');
  const choose = (element: string): void =>
    onChange({ ...spec, elements: withElementAt(spec.elements, place, element) });
  return (
    <PickerChip title={title} label={spec.elements[place]!}>
      {(close) => (
        <ElementSheet
          title={title}
          elements={dataset.elements}
          value={spec.elements[place]}
          onChoose={choose}
          onClose={close}
        />
      )}
    </PickerChip>
  );
}

function BoxElementsChip({ spec, onChange }: OptionProps): ReactNode {
  const { t } = useWording();
  const { dataset } = useSurvey();
  const title = t('common.selectedElements');
  return (
    <PickerChip title={title} label={t('common.elementCount', { count: spec.elements.length })}>
      {(close) => (
        <ElementSetSheet
          title={title}
          elements={dataset.elements}
          value={spec.elements}
          onSave={async (elements) => onChange(checkedSpec({ ...spec, elements }))}
          onClose={close}
        />
      )}
    </PickerChip>
  );
}

function RatioChip({ spec, onChange }: OptionProps): ReactNode {
  const { t } = useWording();
  const { dataset } = useSurvey();
  const choices = PATHFINDER_RATIOS.map((pair) => {
    const element = pair.find((name) => !dataset.elements.includes(name));
    const hint = element && t('charts.shortage.absentElement', { element });
    return { value: pair.join('/'), label: pair.join('/'), hint };
  });
  return (
    <ChoiceChip
      title={t('charts.kinds.ratio')}
      choices={choices}
      value={spec.elements.join('/')}
      onChoose={(ratio) => onChange({ ...spec, elements: ratio.split('/') })}
    />
  );
}

function BinsChip({ spec, onChange }: OptionProps<SpecOf<'histogram'>>): ReactNode {
  const { t, formats } = useWording();
  const title = t('charts.bins');
  return (
    <PickerChip title={title} label={t('charts.binCount', { bins: spec.params.bins })}>
      {(close) => (
        <Sheet title={title} onClose={close}>
          <ChipRow>
            {range(BINS.fewest, BINS.most + 1).map((bins) => (
              <Chip
                key={bins}
                label={formats.number(bins)}
                isOn={bins === spec.params.bins}
                onPress={() => {
                  close();
                  onChange({ ...spec, params: { ...spec.params, bins } });
                }}
              />
            ))}
          </ChipRow>
        </Sheet>
      )}
    </PickerChip>
  );
}

/** Each apex's element and factor stay side by side when the chips wrap. */
function ApexChips({ spec, onChange }: OptionProps<SpecOf<'ternary'>>): ReactNode {
  const wording = useWording();
  const { factors } = spec.params;
  const choices = APEX_FACTORS.map((value) => ({ value, label: factorText(value, wording) }));
  return spec.elements.map((element, place) => (
    <View key={place} style={styles.apex}>
      <ElementChip spec={spec} place={place} onChange={onChange} />
      <ChoiceChip
        title={wording.t('charts.factor', { element })}
        choices={choices}
        value={factors[place]}
        onChoose={(factor) => {
          const next = factors.map((other, index) => (index === place ? factor : other));
          onChange({ ...spec, params: { factors: next } });
        }}
      />
    </View>
  ));
}

const styles = StyleSheet.create({ apex: { flexDirection: 'row', gap: 1 } });
