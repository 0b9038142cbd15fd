import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { FlagCounts } from '@/domain/datasets/flagCounts';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Tappable } from '../../components/Tappable';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { useSurvey } from '../../state/SurveyProvider';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';

const COUNTED = ['belowLod', 'nd', 'negative', 'missing'] as const;

export function FlagCountCard({
  counts,
  onPick,
}: {
  counts: FlagCounts[];
  onPick: (element: string) => void;
}): ReactNode {
  const wording = useWording();
  const { t } = wording;
  return (
    <Card title={t('cleaning.byElement')} subtitle={t('cleaning.byElementHint')}>
      <View>
        <View style={[styles.figures, styles.header]}>
          <View style={styles.element} />
          {COUNTED.map((flag) => (
            <View key={flag} style={styles.figure}>
              <AppText variant="label" tone="neutral">
                {keepLtr(t(`cleaning.columns.${flag}`), wording)}
              </AppText>
            </View>
          ))}
        </View>
        {counts.map((count) => (
          <CountRow key={count.element} count={count} onPress={() => onPick(count.element)} />
        ))}
      </View>
    </Card>
  );
}

function CountRow({ count, onPress }: { count: FlagCounts; onPress: () => void }): ReactNode {
  const palette = usePalette();
  const { t, formats } = useWording();
  const fallback = useSurvey().dataset.fallbackLods[count.element];
  const spoken = COUNTED.map((flag) => `${t(`flag.${flag}`)} ${formats.number(count[flag])}`).join(
    ', ',
  );
  return (
    <Tappable
      aria-label={`${count.element}: ${spoken}`}
      onPress={onPress}
      style={[styles.row, { borderColor: palette.divider }]}
    >
      <View style={styles.figures}>
        <AppText variant="strong" tone="primary" style={styles.element}>
          {count.element}
        </AppText>
        {COUNTED.map((flag) => (
          <View key={flag} style={styles.figure}>
            <AppText variant={count[flag] > 0 ? 'strong' : 'caption'}>
              {formats.number(count[flag])}
            </AppText>
          </View>
        ))}
      </View>
      {fallback !== undefined && (
        <AppText variant="caption">
          {t('cleaning.fallbackSet', { lod: formats.plain(fallback) })}
        </AppText>
      )}
      {count.withoutLod > 0 && (
        <AppText variant="caption" tone="warning">
          {t('cleaning.lackingLod', { count: count.withoutLod })}
        </AppText>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: SPACE.sm },
  row: {
    justifyContent: 'center',
    alignItems: 'flex-start',
    borderTopWidth: 1,
    paddingVertical: SPACE.xs,
  },
  figures: { flexDirection: 'row', alignItems: 'center', alignSelf: 'stretch' },
  element: { minWidth: 36 },
  figure: { flex: 1, alignItems: 'flex-end' },
});
