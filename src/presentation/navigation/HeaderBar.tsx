import type { StackHeaderProps } from '@react-navigation/stack';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from '../components/AppText';
import { IconAction } from '../components/IconAction';
import { useWording } from '../i18n/useWording';
import { HEADER_HEIGHT, SPACE, TARGET } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { InertWhenCovered } from './InertWhenCovered';

export function HeaderBar({ options, back, navigation }: StackHeaderProps): ReactNode {
  const palette = usePalette();
  const { t } = useWording();
  const isLong = (options.title?.length ?? 0) > 20;
  const paddingTop = useSafeAreaInsets().top;
  return (
    <InertWhenCovered
      role="banner"
      style={[
        styles.bar,
        { paddingTop, backgroundColor: palette.card, borderColor: palette.divider },
      ]}
    >
      <View style={styles.side}>
        {back && (
          <IconAction
            icon="chevron-back"
            label={t('common.back')}
            onPress={() => navigation.goBack()}
          />
        )}
      </View>
      <AppText
        variant="heading"
        numberOfLines={2}
        maxFontSizeMultiplier={1.3}
        style={[styles.title, isLong && styles.long]}
      >
        {options.title}
      </AppText>
      <View style={styles.side}>{options.headerRight?.({})}</View>
    </InertWhenCovered>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.xs,
    borderBottomWidth: 1,
  },
  side: { minWidth: TARGET, height: HEADER_HEIGHT - 1, flexDirection: 'row', alignItems: 'center' },
  long: { fontSize: 14, lineHeight: 19 },
  title: { flex: 1, textAlign: 'center' },
});
