import { type ReactNode, useLayoutEffect } from 'react';
import { useRoutes } from './routes';

/** Sets the screen's title and, if given, the actions beside it. Keep `actions` stable. */
export function useHeader(title: string | undefined, actions?: () => ReactNode): void {
  const navigation = useRoutes();
  useLayoutEffect(() => {
    navigation.setOptions({ title: title ?? '', ...(actions && { headerRight: actions }) });
  }, [navigation, title, actions]);
}
