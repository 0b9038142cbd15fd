import { useDeferredValue, useState } from 'react';
import { useInViewOr } from '../navigation/useInViewOr';

/**
 * Whether to draw something heavy. It turns true in a deferred render, which React does in slices
 * with taps heard between them, and not while the screen is out of view.
 */
export function useDeferredShowing(isReady: boolean): boolean {
  const [wasShown, setShown] = useState(false);
  const isWanted = useInViewOr(() => wasShown) && isReady;
  const isShown = useDeferredValue(isWanted) && isWanted;
  if (isShown !== wasShown) setShown(isShown);
  return isShown;
}
