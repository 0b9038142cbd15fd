import { useCallback, useSyncExternalStore } from 'react';
import { useRoutes } from './routes';

/**
 * Whether the screen is in view, or `isDone`. Unlike `useIsFocused`, it does not render a finished
 * screen again each time the user leaves it.
 */
export function useInViewOr(isDone: () => boolean): boolean {
  const navigation = useRoutes();
  const subscribe = useCallback(
    (notify: () => void) => {
      const stops = (['focus', 'blur'] as const).map((event) =>
        navigation.addListener(event, notify),
      );
      return () => stops.forEach((stop) => stop());
    },
    [navigation],
  );
  return useSyncExternalStore(subscribe, () => navigation.isFocused() || isDone());
}
