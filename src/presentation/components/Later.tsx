import { type PropsWithChildren, type ReactNode, useEffect, useState } from 'react';
import { useDeferredShowing } from '../state/useDeferredShowing';

/** For what lies further down a screen: it is drawn once the top is on show. */
export function Later({ children }: PropsWithChildren): ReactNode {
  const [isMounted, setMounted] = useState(false);
  useEffect(() => setMounted(true), []);
  return useDeferredShowing(isMounted) && children;
}
