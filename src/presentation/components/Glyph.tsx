import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useWording } from '../i18n/useWording';
import { usePalette } from '../theme/usePalette';

export type GlyphName = keyof typeof Ionicons.glyphMap;

const POINTS_ALONG_TEXT = /^(chevron|arrow)-(back|forward)/;

/** Decoration only: the control around it carries the label. */
export function Glyph({
  name,
  size = 22,
  colour,
}: {
  name: GlyphName;
  size?: number;
  colour?: string;
}): ReactNode {
  const palette = usePalette();
  const isMirrored = useWording().direction === 'rtl' && POINTS_ALONG_TEXT.test(name);
  return (
    <Ionicons
      aria-hidden
      name={name}
      size={size}
      color={colour ?? palette.primary}
      style={isMirrored && styles.mirrored}
    />
  );
}

const styles = StyleSheet.create({ mirrored: { transform: [{ scaleX: -1 }] } });
