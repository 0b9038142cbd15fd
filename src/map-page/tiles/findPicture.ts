import type { RelayedTile } from '../bridge';
import type { TileAddress } from './tileRelay';

/** `levelsUp` is 0 for the tile's own picture, and more for an ancestor that must be stretched. */
export type FoundPicture = { dataUri: string; levelsUp: number } | 'missing' | 'failed';

const MOST_LEVELS_UP = 8;
const MOST_LEVELS_UP_AFTER_FAILURE = 4;

const ancestor = ({ z, x, y }: TileAddress, levels: number): TileAddress => ({
  z: z - levels,
  x: x >> levels,
  y: y >> levels,
});

/** A tile's own picture, or else that of its nearest ancestor. */
export async function findPicture(
  address: TileAddress,
  ask: (address: TileAddress) => Promise<RelayedTile>,
): Promise<FoundPicture> {
  for (let levelsUp = 0; levelsUp <= Math.min(MOST_LEVELS_UP, address.z); levelsUp++) {
    const answer = await ask(ancestor(address, levelsUp));
    if (answer.status === 'ok') return { dataUri: answer.dataUri, levelsUp };
    if (answer.status !== 'missing') return cachedAncestor(address, levelsUp + 1, ask);
  }
  return 'missing';
}

/** With the server out of reach, the cache may still hold one. Asking all at once waits only once. */
async function cachedAncestor(
  address: TileAddress,
  firstLevel: number,
  ask: (address: TileAddress) => Promise<RelayedTile>,
): Promise<FoundPicture> {
  const asked = Array.from({ length: MOST_LEVELS_UP_AFTER_FAILURE }, (_, step) => firstLevel + step)
    .filter((levelsUp) => levelsUp <= address.z)
    .map((levelsUp) => ({ levelsUp, answered: ask(ancestor(address, levelsUp)) }));
  for (const { levelsUp, answered } of asked) {
    const answer = await answered;
    if (answer.status === 'ok') return { dataUri: answer.dataUri, levelsUp };
  }
  return 'failed';
}
