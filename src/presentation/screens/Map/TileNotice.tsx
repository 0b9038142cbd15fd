import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '../../components/ActionButton';
import { AppText } from '../../components/AppText';
import { IconAction } from '../../components/IconAction';
import { useWording } from '../../i18n/useWording';
import { SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';
import type { TileFeed } from './page/useTileFeed';
import { useFloatingStyle } from './useFloatingStyle';

export function TileNotice({
  tiles,
  onUseGrid,
}: {
  tiles: TileFeed;
  onUseGrid: () => void;
}): ReactNode {
  const { t } = useWording();
  const palette = usePalette();
  const floating = useFloatingStyle();
  if (!tiles.trouble) return null;
  const remedy =
    tiles.trouble === 'failed'
      ? { label: t('common.tryAgain'), onPress: tiles.tryAgain }
      : { label: t('map.useGrid'), onPress: onUseGrid };
  return (
    <View
      role="status"
      style={[floating, styles.notice, { backgroundColor: palette.tint.warning }]}
    >
      <View style={styles.message}>
        <AppText variant="label">{t(`map.tiles.${tiles.trouble}`)}</AppText>
      </View>
      <ActionButton kind="plain" {...remedy} style={styles.remedy} />
      <IconAction
        icon="close"
        label={t('common.close')}
        colour={palette.muted}
        onPress={tiles.dismissTrouble}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { flexDirection: 'row', alignItems: 'center', paddingStart: SPACE.md },
  message: { flex: 1, paddingVertical: SPACE.sm },
  remedy: { maxWidth: '40%', paddingStart: SPACE.sm, paddingEnd: 0 },
});
