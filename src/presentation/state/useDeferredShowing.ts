import { useIsFocused } from '@react-navigation/native';
import { useDeferredValue, useState } from 'react';

/**
 * Whether to draw something heavy. It turns true in a deferred render, which React does in slices
 * with taps heard between them, and not while the screen is out of view.
 */
export function useDeferredShowing(isReady: boolean): boolean {
  const isInView = useIsFocused();
  const [wasShown, setShown] = useState(false);
  const isWanted = isReady && (isInView || wasShown);
  const isShown = useDeferredValue(isWanted) && isWanted;
  if (isShown !== wasShown) setShown(isShown);
  return isShown;
}
