import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { type PropsWithChildren, type ReactNode, use } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { HEADER_HEIGHT, SPACE, WIDEST_CONTENT } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { ROUND_ACTION_ROOM, RoundAction } from './RoundAction';

interface PageProps {
  /** Stays in view under the content, and above the keyboard. */
  footer?: ReactNode;
  mainAction?: { label: string; onPress: () => unknown };
}

/** A scrolling screen whose children are spaced evenly. */
export function Page({ children, footer, mainAction }: PropsWithChildren<PageProps>): ReactNode {
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const homeBar = use(BottomTabBarHeightContext) === undefined ? insets.bottom : 0;
  const paddingBottom = SPACE.lg + (footer ? 0 : homeBar) + (mainAction ? ROUND_ACTION_ROOM : 0);
  return (
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={HEADER_HEIGHT + insets.top}
      style={styles.page}
    >
      <ScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.column, styles.content, { paddingBottom }]}
      >
        {children}
      </ScrollView>
      {footer && (
        <View
          style={[
            styles.footer,
            {
              backgroundColor: palette.card,
              borderColor: palette.divider,
              paddingBottom: homeBar + SPACE.md,
            },
          ]}
        >
          <View style={[styles.column, styles.footerContent]}>{footer}</View>
        </View>
      )}
      {mainAction && <RoundAction {...mainAction} />}
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  column: {
    width: '100%',
    maxWidth: WIDEST_CONTENT,
    alignSelf: 'center',
    paddingHorizontal: SPACE.lg,
  },
  content: { flexGrow: 1, paddingTop: SPACE.lg, gap: SPACE.md },
  footer: { borderTopWidth: 1, paddingTop: SPACE.md },
  footerContent: { gap: SPACE.sm },
});
