import type { ReactNode } from 'react';
import { Platform, StyleSheet, Text, type TextProps } from 'react-native';
import { useWording } from '../i18n/useWording';
import { FONTS } from '../theme/fonts';
import { type Tone, toneColour } from '../theme/palette';
import { usePalette } from '../theme/usePalette';

export interface AppTextProps extends TextProps {
  variant?: keyof typeof variants;
  /** Ink unless given; a caption is muted. */
  tone?: Tone;
  children: ReactNode;
}

export function AppText({ variant = 'body', tone, style, ...props }: AppTextProps): ReactNode {
  const palette = usePalette();
  // Under right-to-left layout a phone reads "left" as the start of the line. A browser does not.
  const isFlipped = useWording().direction === 'rtl' && Platform.OS === 'web';
  const shownTone = tone ?? (variant === 'caption' ? 'neutral' : undefined);
  const color = shownTone ? toneColour(palette, shownTone) : palette.ink;
  const role = variant === 'title' || variant === 'heading' ? 'heading' : undefined;
  // Inter's tabular hyphen is as wide as a digit, and pulls words and IDs apart.
  const isHyphenated = typeof props.children === 'string' && /\S-/.test(props.children);
  return (
    <Text
      role={role}
      {...props}
      style={[
        styles.text,
        !isHyphenated && styles.tabular,
        variants[variant],
        { color, textAlign: isFlipped ? 'right' : 'left' },
        style,
      ]}
    />
  );
}

const variants = StyleSheet.create({
  title: { fontFamily: FONTS.strong, fontSize: 20, lineHeight: 28 },
  heading: { fontFamily: FONTS.strong, fontSize: 17, lineHeight: 24 },
  figure: { fontFamily: FONTS.strong, fontSize: 19, lineHeight: 26 },
  strong: { fontFamily: FONTS.strong, fontSize: 15, lineHeight: 22 },
  body: { fontFamily: FONTS.regular, fontSize: 15, lineHeight: 22 },
  label: { fontFamily: FONTS.strong, fontSize: 13, lineHeight: 19 },
  caption: { fontFamily: FONTS.regular, fontSize: 13, lineHeight: 19 },
});

const styles = StyleSheet.create({
  text: { flexShrink: 1, minWidth: 0, maxWidth: '100%' },
  tabular: { fontVariant: ['tabular-nums'] },
});
