import { type PropsWithChildren, type ReactNode, useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import ActionSheet, { type ActionSheetRef, ScrollView } from 'react-native-actions-sheet';
import { useWording } from '../i18n/useWording';
import { RADIUS, SPACE, WIDEST_CONTENT } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { ActionButton } from './ActionButton';
import { AppText } from './AppText';
import { ButtonRow } from './ButtonRow';
import { IconAction } from './IconAction';
import { nameDialog } from './nameDialog';

export interface SheetProps {
  title: string;
  onClose: () => void;
  /** Stays in view under the scrolling content. */
  footer?: ReactNode;
  /** Makes closing ask first. */
  hasUnsavedText?: boolean;
}

/** A bottom sheet that is open for as long as it is mounted. */
export function Sheet({
  title,
  onClose,
  footer,
  hasUnsavedText,
  children,
}: PropsWithChildren<SheetProps>): ReactNode {
  const palette = usePalette();
  const { t } = useWording();
  const sheet = useRef<ActionSheetRef>(null);
  const [isAsking, setAsking] = useState(false);

  useEffect(() => {
    // iOS will not present a sheet in the frame in which another is dismissed.
    const frame = requestAnimationFrame(() => sheet.current?.show());
    return () => cancelAnimationFrame(frame);
  }, []);

  function mayClose(): boolean {
    if (hasUnsavedText) setAsking(true);
    return !hasUnsavedText;
  }

  const discardQuestion = (
    <>
      <AppText role="alert" variant="strong">
        {t('common.discardQuestion')}
      </AppText>
      <ButtonRow>
        <ActionButton
          kind="outlined"
          label={t('common.keepEditing')}
          onPress={() => setAsking(false)}
        />
        <ActionButton tone="danger" label={t('common.discard')} onPress={onClose} />
      </ButtonRow>
    </>
  );

  return (
    <ActionSheet
      ref={sheet}
      onClose={onClose}
      onRequestClose={mayClose}
      defaultOverlayOpacity={0.55}
      backdropProps={{ 'aria-hidden': true, tabIndex: -1 }}
      containerStyle={{ ...styles.sheet, backgroundColor: palette.card }}
    >
      <View ref={(header) => nameDialog(header, title)} style={styles.header}>
        <AppText variant="heading" numberOfLines={3}>
          {title}
        </AppText>
        <IconAction
          icon="close"
          label={t('common.close')}
          colour={palette.muted}
          onPress={() => mayClose() && sheet.current?.hide()}
        />
      </View>
      <ScrollView
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        style={styles.scroller}
        contentContainerStyle={styles.content}
      >
        {children}
      </ScrollView>
      {(isAsking || footer) && (
        <View style={styles.content}>{isAsking ? discardQuestion : footer}</View>
      )}
    </ActionSheet>
  );
}

const styles = StyleSheet.create({
  sheet: {
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
    maxWidth: WIDEST_CONTENT,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingStart: SPACE.lg,
    padding: SPACE.xs,
  },
  scroller: { flexGrow: 0, flexShrink: 1 },
  content: {
    paddingHorizontal: SPACE.lg,
    paddingTop: SPACE.xs,
    paddingBottom: SPACE.lg,
    gap: SPACE.md,
  },
});
