import { tileUrl } from '@/domain/tiles/template';
import { imageUri } from '@/domain/tiles/tileImage';
import type { OnlineTiles, TileAddress, TileAnswer } from '@/ports/tiles';
import type { TileCache } from './tileCache';
import type { Download, HeldTile, TileDownloader } from './tileDownloader';

/** A cache that fails is passed over, so it never costs the map a tile. */
export function cachedOnlineTiles(download: TileDownloader, cache: TileCache): OnlineTiles {
  async function tile(
    template: string,
    address: TileAddress,
    signal: AbortSignal,
  ): Promise<TileAnswer> {
    const key = `${address.z}/${address.x}/${address.y} ${template}`;

    async function downloadAndKeep(held: HeldTile | null): Promise<Download> {
      const result = await download(tileUrl(template, address), held, signal);
      if (result.status === 'ok' && result.expiresAt !== null) {
        cache.put(key, { ...result, expiresAt: result.expiresAt }).catch(() => undefined);
      }
      return result;
    }

    const cached = await cache.get(key).catch(() => null);
    const cachedUri = cached && imageUri(cached.bytes);
    if (cached && cachedUri) {
      // An expired tile shows at once and is renewed behind the map: one bar of signal is no reason to wait.
      if (cached.expiresAt <= Date.now()) void downloadAndKeep(cached);
      return { status: 'ok', dataUri: cachedUri, from: 'cache' };
    }

    const result = await downloadAndKeep(null);
    if (result.status !== 'ok') return result;
    const dataUri = imageUri(result.bytes);
    return dataUri ? { status: 'ok', dataUri, from: 'network' } : { status: 'refused' };
  }

  return {
    source: (template) => ({ tile: (address, signal) => tile(template, address, signal) }),
    cachedBytes: () => cache.storedBytes(),
    clearCache: () => cache.clear(),
  };
}
