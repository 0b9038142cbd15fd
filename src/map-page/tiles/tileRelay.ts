import type { EventOf, RelayedTile } from '../bridge';
import { tellApp } from '../host';

export type TileAddress = EventOf<'tileWanted'>['address'];

export interface TileRelay {
  /** Never settles once `signal` aborts. */
  ask(layerKey: string, address: TileAddress, signal: AbortSignal): Promise<RelayedTile>;
  receive(request: number, answer: RelayedTile): void;
}

interface OpenRequest {
  request: number;
  waiting: Set<(answer: RelayedTile) => void>;
}

/** The page has no network. Tiles that need the same picture share one request to the app. */
export function createTileRelay(): TileRelay {
  const open = new Map<string, OpenRequest>();
  let lastRequest = 0;

  function requestFor(key: string, layerKey: string, address: TileAddress): OpenRequest {
    const existing = open.get(key);
    if (existing) return existing;
    const created: OpenRequest = { request: ++lastRequest, waiting: new Set() };
    open.set(key, created);
    tellApp({ type: 'tileWanted', request: created.request, layerKey, address });
    return created;
  }

  return {
    ask: (layerKey, address, signal) =>
      new Promise((resolve) => {
        if (signal.aborted) return;
        const key = `${address.z}/${address.x}/${address.y} ${layerKey}`;
        const { request, waiting } = requestFor(key, layerKey, address);
        waiting.add(resolve);
        signal.addEventListener('abort', () => {
          if (!waiting.delete(resolve) || waiting.size > 0) return;
          open.delete(key);
          tellApp({ type: 'tileCancelled', request });
        });
      }),

    receive(request, answer) {
      for (const [key, { request: candidate, waiting }] of open) {
        if (candidate !== request) continue;
        open.delete(key);
        for (const resolve of waiting) resolve(answer);
        waiting.clear();
      }
    },
  };
}
