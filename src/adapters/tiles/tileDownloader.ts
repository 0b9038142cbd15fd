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

export function tileDownloader(
  requestHeaders: RequestHeaders,
  timeoutMs: number = TILE_LIMITS.timeoutMs,
): TileDownloader {
  const inTurn = parallelLimit(TILE_LIMITS.parallelRequests);
  return (url, held, signal) =>
    inTurn(async () => {
      if (signal.aborted) return { status: 'unreachable' };
      const request = new AbortController();
      const giveUp = (): void => request.abort();
      const timer = setTimeout(giveUp, timeoutMs);
      signal.addEventListener('abort', giveUp);
      try {
        const headers = requestHeaders(held?.etag ?? null);
        const response = await fetch(url, { headers, credentials: 'omit', signal: request.signal });
        return await readResponse(response, held);
      } catch {
        return { status: 'unreachable' };
      } finally {
        clearTimeout(timer);
        signal.removeEventListener('abort', giveUp);
      }
    });
}
