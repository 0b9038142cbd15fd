import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { TILE_LIMITS } from '@/config/tileLimits';
import { AppText } from '../../components/AppText';
import { RowGroup } from '../../components/Card';
import { ConfirmSheet } from '../../components/ConfirmSheet';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import { NO_VALUE } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useUseCases } from '../../state/UseCasesProvider';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import { megabytes } from './imageryFacts';

function CacheUse({ bytes }: { bytes: number | undefined }): ReactNode {
  const palette = usePalette();
  const wording = useWording();
  const { t } = wording;
  const percent = (100 * (bytes ?? 0)) / TILE_LIMITS.cacheBytes;
  return (
    <View style={styles.use}>
      <AppText variant="strong">
        {t('tiles.cacheUse', {
          used: bytes === undefined ? NO_VALUE : megabytes(bytes, wording),
          limit: megabytes(TILE_LIMITS.cacheBytes, wording),
        })}
      </AppText>
      <View style={[styles.track, { backgroundColor: palette.raised }]}>
        {percent > 0 && (
          <View style={[styles.fill, { width: `${percent}%`, backgroundColor: palette.primary }]} />
        )}
      </View>
      <AppText variant="caption">{t('tiles.cacheHint')}</AppText>
    </View>
  );
}

export function CacheGroup(): ReactNode {
  const { t } = useWording();
  const { tiles } = useUseCases();
  const [isClearing, setClearing] = useState(false);
  const cached = useQuery({
    queryKey: ['cachedTileBytes'],
    queryFn: () => tiles.cachedBytes(),
    // The map fills the cache without any action of the user's.
    refetchOnMount: 'always',
  });
  return (
    <>
      <RowGroup title={t('tiles.cache')}>
        <CacheUse bytes={cached.data} />
        <ListRow
          icon="trash-outline"
          tone="danger"
          title={t('tiles.clearCache')}
          trailing={null}
          onPress={() => setClearing(true)}
        />
      </RowGroup>
      <ErrorNotice error={cached.error} />
      {isClearing && (
        <ConfirmSheet
          title={t('tiles.clearQuestion')}
          message={t('tiles.clearMessage')}
          confirmLabel={t('tiles.clearCache')}
          onConfirm={() => tiles.clearCache()}
          onClose={() => setClearing(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  use: { gap: SPACE.sm, paddingVertical: SPACE.md },
  track: { height: SPACE.sm, borderRadius: SPACE.xs, overflow: 'hidden', flexDirection: 'row' },
  fill: { minWidth: SPACE.xs },
});
