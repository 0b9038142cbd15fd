import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Glyph, type GlyphName } from './Glyph';
import { Tappable, type TappableProps } from './Tappable';

interface IconActionProps extends TappableProps {
  icon: GlyphName;
  /** Read out by screen readers. */
  label: string;
  colour?: string;
}

export function IconAction({ icon, label, colour, style, ...props }: IconActionProps): ReactNode {
  return (
    <Tappable aria-label={label} style={[styles.button, style]} {...props}>
      <Glyph name={icon} size={24} colour={colour} />
    </Tappable>
  );
}

const styles = StyleSheet.create({ button: { alignItems: 'center', justifyContent: 'center' } });
