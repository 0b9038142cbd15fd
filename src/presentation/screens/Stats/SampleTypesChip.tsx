import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { SAMPLE_TYPES, type SampleType } from '@/domain/datasets/samples';
import { ActionButton } from '../../components/ActionButton';
import { Chip } from '../../components/Chip';
import { CheckRow } from '../../components/ListRow';
import { Sheet } from '../../components/Sheet';
import { useWording } from '../../i18n/useWording';

interface SampleTypesChipProps {
  types: SampleType[];
  onChange: (types: SampleType[]) => void;
}

export function SampleTypesChip({ types, onChange }: SampleTypesChipProps): ReactNode {
  const { t } = useWording();
  const [isOpen, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  const set = (changed: SampleType, isOn: boolean): void =>
    onChange(SAMPLE_TYPES.filter((type) => (type === changed ? isOn : types.includes(type))));
  const label = types.map((type) => t(`sampleType.${type}`)).join(', ') || t('common.none');
  return (
    <>
      <Chip icon="funnel-outline" label={label} onPress={() => setOpen(true)} />
      {isOpen && (
        <Sheet
          title={t('common.sampleType')}
          onClose={close}
          footer={<ActionButton label={t('common.done')} onPress={close} />}
        >
          <View>
            {SAMPLE_TYPES.map((type) => {
              const comesWithRoutine = type === 'original' && types.includes('routine');
              return (
                <CheckRow
                  key={type}
                  title={t(`sampleType.${type}`)}
                  isChecked={comesWithRoutine || types.includes(type)}
                  disabled={comesWithRoutine}
                  onChange={(isOn) => set(type, isOn)}
                />
              );
            })}
          </View>
        </Sheet>
      )}
    </>
  );
}
