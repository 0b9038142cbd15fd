import { useIsFocused } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

/** Keeps a browser's keyboard out of a screen that lies behind another. */
export function InertWhenCovered(props: ViewProps): ReactNode {
  return <View {...props} {...{ inert: !useIsFocused() }} />;
}
