import { TILE_LIMITS } from '@/config/tileLimits';
import { expiryTime } from '@/domain/tiles/freshness';
import { imageType } from '@/domain/tiles/tileImage';
import { parallelLimit } from './parallelLimit';

export interface HeldTile {
  bytes: Uint8Array;
  etag: string | null;
}

export type Download =
  | ({ status: 'ok'; /** Null if it may not be kept. */ expiresAt: number | null } & HeldTile)
  | { status: 'missing' | 'refused' | 'unreachable' };

/** Never rejects. `held` comes back with a new expiry if the server says that it is still good. */
export type TileDownloader = (
  url: string,
  held: HeldTile | null,
  signal: AbortSignal,
) => Promise<Download>;

export type RequestHeaders = (etag: string | null) => Record<string, string>;

const NO_SUCH_TILE = [204, 404, 410];

async function readResponse(response: Response, held: HeldTile | null): Promise<Download> {
  const { status, headers } = response;
  // Read whatever the status, so that the connection is free for the next tile.
  const bytes = new Uint8Array(await response.arrayBuffer());
  // A blocked client may be sent a picture that says so, with status 200.
  if (headers.has('x-blocked')) return { status: 'refused' };
  if (NO_SUCH_TILE.includes(status)) return { status: 'missing' };
  if (status >= 500) return { status: 'unreachable' };
  const expiresAt = expiryTime((name) => headers.get(name), Date.now());
  if (status === 304 && held) return { ...held, status: 'ok', expiresAt };
  if (status !== 200 || !imageType(bytes)) return { status: 'refused' };
  return { status: 'ok', bytes, etag: headers.get('etag'), expiresAt };
}

/** On Android the body of a request that was cut off never settles, so the answer cannot wait for it. */
function withinTime(
  request: (signal: AbortSignal) => Promise<Download>,
  cancellation: AbortSignal,
  timeoutMs: number,
): Promise<Download> {
  return new Promise((resolve) => {
    const controller = new AbortController();
    const timer = setTimeout(giveUp, timeoutMs);
    function settle(download: Download): void {
      clearTimeout(timer);
      cancellation.removeEventListener('abort', giveUp);
      resolve(download);
    }
    function giveUp(): void {
      controller.abort();
      settle({ status: 'unreachable' });
    }
    cancellation.addEventListener('abort', giveUp);
    if (cancellation.aborted) giveUp();
    else request(controller.signal).then(settle, giveUp);
  });
}

export function tileDownloader(
  requestHeaders: RequestHeaders,
  timeoutMs: number = TILE_LIMITS.timeoutMs,
): TileDownloader {
  const inTurn = parallelLimit(TILE_LIMITS.parallelRequests);
  return (url, held, cancellation) => {
    const headers = requestHeaders(held?.etag ?? null);
    const request = async (signal: AbortSignal): Promise<Download> =>
      readResponse(await fetch(url, { headers, credentials: 'omit', signal }), held);
    return inTurn(() => withinTime(request, cancellation, timeoutMs));
  };
}
