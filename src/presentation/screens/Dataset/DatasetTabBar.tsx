import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Glyph, type GlyphName } from '../../components/Glyph';
import { Tappable } from '../../components/Tappable';
import { useWording } from '../../i18n/useWording';
import type { DatasetTabName } from '../../navigation/routes';
import { RADIUS, SPACE } from '../../theme/metrics';
import { usePalette } from '../../theme/usePalette';

const TAB_ICONS: Record<DatasetTabName, GlyphName> = {
  Table: 'grid-outline',
  Cleaning: 'funnel-outline',
  Qc: 'shield-checkmark-outline',
  Stats: 'calculator-outline',
  Charts: 'bar-chart-outline',
  Map: 'map-outline',
  Report: 'document-text-outline',
};

/** Each tab is as wide as its name needs, and the bar scrolls rather than clip one. */
export function DatasetTabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const palette = usePalette();
  const { t } = useWording();
  return (
    <View
      style={[
        styles.bar,
        {
          backgroundColor: palette.card,
          borderColor: palette.divider,
          paddingBottom: insets.bottom,
        },
      ]}
    >
      <ScrollView
        role="tablist"
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.tabs}
      >
        {state.routes.map((route, index) => {
          const name = route.name as DatasetTabName;
          const isOpen = index === state.index;
          const colour = isOpen ? palette.primary : palette.muted;
          return (
            <Tappable
              key={route.key}
              role="tab"
              aria-selected={isOpen}
              onPress={() => navigation.navigate(name)}
              style={styles.tab}
            >
              <View style={[styles.pill, isOpen && { backgroundColor: palette.tint.primary }]}>
                <Glyph name={TAB_ICONS[name]} size={20} colour={colour} />
              </View>
              <AppText
                variant="caption"
                maxFontSizeMultiplier={1.15}
                style={[styles.name, { color: colour }]}
              >
                {t(`dataset.tabs.${name}`)}
              </AppText>
            </Tappable>
          );
        })}
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: 1 },
  tabs: { flexGrow: 1 },
  tab: { flexGrow: 1, alignItems: 'center', paddingVertical: 6, paddingHorizontal: 2 },
  pill: { paddingHorizontal: 10, paddingVertical: SPACE.xs, borderRadius: RADIUS.sheet },
  name: { fontSize: 11, lineHeight: 17 },
});
