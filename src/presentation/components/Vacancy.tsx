import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { AppText } from './AppText';
import { Glyph, type GlyphName } from './Glyph';

interface VacancyProps {
  icon: GlyphName;
  title: string;
  message: string;
  /** The buttons that fill it. */
  children?: ReactNode;
}

/** Stands where there is nothing to show, and says what to do next. */
export function Vacancy({ icon, title, message, children }: VacancyProps): ReactNode {
  const palette = usePalette();
  return (
    <View style={styles.vacancy}>
      <View style={[styles.disc, { backgroundColor: palette.tint.primary }]}>
        <Glyph name={icon} size={44} />
      </View>
      <AppText variant="title" style={styles.centred}>
        {title}
      </AppText>
      <AppText tone="neutral" style={styles.centred}>
        {message}
      </AppText>
      <View style={styles.buttons}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  vacancy: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    padding: SPACE.lg,
  },
  disc: {
    width: 88,
    height: 88,
    borderRadius: 44,
    alignItems: 'center',
    justifyContent: 'center',
    marginBottom: SPACE.sm,
  },
  centred: { textAlign: 'center', maxWidth: 360 },
  buttons: { width: '100%', maxWidth: 320, gap: SPACE.sm, marginTop: SPACE.lg },
});
