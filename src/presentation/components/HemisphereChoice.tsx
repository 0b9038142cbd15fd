import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { UtmZone } from '@/domain/geo/coordinates';
import { useWording } from '../i18n/useWording';
import { SPACE } from '../theme/metrics';
import { AppText } from './AppText';
import { Segments } from './Segments';

type Hemisphere = UtmZone['hemisphere'];

const HEMISPHERES = ['N', 'S'] as const;

interface HemisphereChoiceProps {
  value: Hemisphere | null;
  onChoose: (hemisphere: Hemisphere) => void;
  /** The field for the zone's number, which stands beside the choice. */
  children: ReactNode;
}

export function HemisphereChoice({ value, onChoose, children }: HemisphereChoiceProps): ReactNode {
  const { t } = useWording();
  return (
    <View style={styles.row}>
      <View style={styles.zone}>{children}</View>
      <View style={styles.hemisphere}>
        <AppText variant="label" tone="neutral">
          {t('positions.system.hemisphere')}
        </AppText>
        <Segments
          title={t('positions.system.hemisphere')}
          choices={HEMISPHERES.map((side) => ({
            value: side,
            label: t(`positions.system.hemispheres.${side}`),
          }))}
          value={value ?? undefined}
          onChoose={onChoose}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACE.md },
  zone: { flex: 1 },
  hemisphere: { flex: 1, gap: SPACE.xs },
});
