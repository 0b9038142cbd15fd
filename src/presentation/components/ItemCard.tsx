import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import { useWording } from '../i18n/useWording';
import { RADIUS, SPACE, TARGET } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Card } from './Card';
import { Glyph, type GlyphName } from './Glyph';
import { IconAction } from './IconAction';
import { ListRow } from './ListRow';
import { Sheet } from './Sheet';
import { Tappable } from './Tappable';

interface MenuEntry {
  icon: GlyphName;
  title: string;
  onPress: () => unknown;
}

interface ItemCardProps {
  icon: GlyphName;
  title: string;
  /** Muted lines under the title. */
  lines: readonly string[];
  onOpen: () => unknown;
  /** Asked for by a swipe or from the menu. The caller confirms it. */
  onDelete: () => unknown;
  menu?: readonly MenuEntry[];
}

/** One stored thing in a list: a project, dataset, pin or report. */
export function ItemCard({
  icon,
  title,
  lines,
  onOpen,
  onDelete,
  menu = [],
}: ItemCardProps): ReactNode {
  const palette = usePalette();
  const { t } = useWording();
  const swipeable = useRef<SwipeableMethods>(null);
  const isSwiping = useRef(false);
  const [isMenuOpen, setMenuOpen] = useState(false);

  function pick(action: () => unknown): void {
    setMenuOpen(false);
    action();
  }

  const bin = (): ReactNode => (
    <View style={styles.binLane}>
      <View style={[styles.bin, { backgroundColor: palette.danger }]}>
        <Glyph name="trash-outline" colour={palette.onPrimary} />
      </View>
    </View>
  );

  return (
    <View>
      <Swipeable
        ref={swipeable}
        renderRightActions={bin}
        overshootRight={false}
        containerStyle={styles.lane}
        onSwipeableOpenStartDrag={() => (isSwiping.current = true)}
        onSwipeableClose={() => (isSwiping.current = false)}
        onSwipeableOpen={() => {
          swipeable.current?.close();
          onDelete();
        }}
      >
        <Card style={styles.card}>
          <Tappable onPress={() => isSwiping.current || onOpen()} style={styles.body}>
            <View style={[styles.tile, { backgroundColor: palette.tint.primary }]}>
              <Glyph name={icon} />
            </View>
            <View style={styles.texts}>
              <AppText variant="strong" numberOfLines={2}>
                {title}
              </AppText>
              {lines.map((line, index) => (
                <AppText key={index} variant="caption" numberOfLines={2}>
                  {line}
                </AppText>
              ))}
            </View>
          </Tappable>
          <IconAction
            icon="ellipsis-vertical"
            label={t('common.actionsFor', { name: title })}
            colour={palette.muted}
            onPress={() => setMenuOpen(true)}
          />
        </Card>
      </Swipeable>
      {isMenuOpen && (
        <Sheet title={title} onClose={() => setMenuOpen(false)}>
          <View>
            {menu.map((entry) => (
              <ListRow
                key={entry.title}
                {...entry}
                trailing={null}
                onPress={() => pick(entry.onPress)}
              />
            ))}
            <ListRow
              icon="trash-outline"
              tone="danger"
              title={t('common.delete')}
              trailing={null}
              onPress={() => pick(onDelete)}
            />
          </View>
        </Sheet>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  lane: { overflow: 'visible' },
  card: { flexDirection: 'row', alignItems: 'center', padding: 0, gap: 0 },
  body: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    padding: SPACE.lg,
    paddingEnd: 0,
  },
  tile: {
    width: 44,
    height: 44,
    borderRadius: RADIUS.card,
    alignItems: 'center',
    justifyContent: 'center',
  },
  texts: { flex: 1, alignItems: 'flex-start' },
  binLane: { width: 80, alignItems: 'center', justifyContent: 'center' },
  bin: {
    width: TARGET,
    height: TARGET,
    borderRadius: TARGET / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
