import { useCallback, useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { type EventOf, type MapCommand, type MapEvent, readEvent } from '@/map-page/bridge';
import type { PageHostProps, PagePort } from './pageHostProps';

type Listener = (event: MapEvent) => void;

/** The app's end of the bridge. Each time the page loads it is a new object. */
export interface MapLink {
  /** Does nothing before the page is ready. */
  send: (command: MapCommand) => void;
  listeners: Set<Listener>;
}

export function useMapLink(): [MapLink, Omit<PageHostProps, 'title'>] {
  const ref = useRef<PagePort>(null);
  const [listeners] = useState(() => new Set<Listener>());
  const [loads, setLoads] = useState(0);

  const onMessage = useCallback(
    (text: unknown) => {
      const event = readEvent(text);
      if (event?.type === 'ready') setLoads((count) => count + 1);
      else if (event) listeners.forEach((listener) => listener(event));
    },
    [listeners],
  );

  const link = useMemo<MapLink>(
    () => ({
      listeners,
      send(command) {
        if (loads > 0) ref.current?.postMessage(JSON.stringify(command));
      },
    }),
    [listeners, loads],
  );
  return [link, { ref, onMessage }];
}

export function useMapEvent<Type extends MapEvent['type']>(
  { listeners }: MapLink,
  type: Type,
  handle: (event: EventOf<Type>) => unknown,
): void {
  const hear = useEffectEvent((event: MapEvent) => {
    if (event.type === type) handle(event as EventOf<Type>);
  });
  useEffect(() => {
    const listener: Listener = (event) => hear(event);
    listeners.add(listener);
    return () => void listeners.delete(listener);
  }, [listeners]);
}
