import type { ReactNode } from 'react';
import { Platform, View, type ViewProps } from 'react-native';

/** Lays out its children in one direction, whatever the language. */
export function Directed({
  direction,
  style,
  ...props
}: ViewProps & { direction: 'ltr' | 'rtl' }): ReactNode {
  const directing =
    Platform.OS === 'web' ? { dir: direction, style } : { style: [style, { direction }] };
  return <View {...props} {...directing} />;
}
