import type { ImageryFile } from '@/domain/tiles/imagery';
import type { TileSettings } from '@/domain/tiles/tileSettings';
import type { PickedFile } from '@/ports/files';
import type { Ports } from '@/ports/ports';
import type { TileSettingsStore } from './tileSettingsStore';

export interface ImageryUseCases {
  /** All or nothing. The satellite layer takes the file, unless it already shows one. */
  addImagery(picked: PickedFile): Promise<ImageryFile>;
  /** A layer that showed the file goes back to its server. */
  removeImagery(fileId: string): Promise<void>;
}

function without(id: string, settings: TileSettings): TileSettings {
  const release = <Choice extends { fileId: string | null }>(choice: Choice): Choice =>
    choice.fileId === id ? { ...choice, fileId: null } : choice;
  return {
    satellite: release(settings.satellite),
    street: release(settings.street),
    files: settings.files.filter((file) => file.id !== id),
    unfinishedIds: settings.unfinishedIds.filter((other) => other !== id),
  };
}

export function imageryUseCases(
  { imagery, system }: Pick<Ports, 'imagery' | 'system'>,
  store: TileSettingsStore,
): ImageryUseCases {
  async function removeImagery(id: string): Promise<void> {
    // The file goes first: on a full disk nothing can be written until it has.
    await imagery.remove(id);
    await store.update((settings) => without(id, settings));
  }

  async function discardUnfinished(): Promise<void> {
    for (const id of (await store.read()).unfinishedIds) await removeImagery(id);
  }

  async function takeIn(id: string, picked: PickedFile): Promise<ImageryFile> {
    await store.update(({ unfinishedIds }) => ({ unfinishedIds: [...unfinishedIds, id] }));
    const file = { ...(await imagery.add(id, picked)), id, name: picked.name };
    await store.update(({ satellite, files, unfinishedIds }) => ({
      satellite: { ...satellite, fileId: satellite.fileId ?? id },
      files: [...files, file],
      unfinishedIds: unfinishedIds.filter((other) => other !== id),
    }));
    return file;
  }

  // Tidying that fails, here or below, is tried again at the next start.
  const tidied = discardUnfinished().catch(() => undefined);

  return {
    removeImagery,
    async addImagery(picked) {
      await tidied;
      const id = system.newId();
      try {
        return await takeIn(id, picked);
      } catch (error) {
        await removeImagery(id).catch(() => undefined);
        throw error;
      } finally {
        await picked.release();
      }
    },
  };
}
