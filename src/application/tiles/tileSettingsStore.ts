import { createTaskQueue } from '@/domain/taskQueue';
import { readTileSettings, type TileSettings } from '@/domain/tiles/tileSettings';
import type { Ports } from '@/ports/ports';

const GROUP = 'tiles';

export interface TileSettingsStore {
  read(): Promise<TileSettings>;
  /** Changes take turns, so none undoes another. */
  update(change: (current: TileSettings) => Partial<TileSettings>): Promise<void>;
}

export function tileSettingsStore(settings: Ports['settings']): TileSettingsStore {
  const inTurn = createTaskQueue();
  const read = async (): Promise<TileSettings> => readTileSettings(await settings.get(GROUP));
  return {
    read: () => inTurn(read),
    update: (change) =>
      inTurn(async () => {
        const current = await read();
        await settings.save(GROUP, { ...current, ...change(current) });
      }),
  };
}
