import { z } from 'zod';
import { imageryFile } from './imagery';
import { onlineSource } from './layers';

const layerChoice = z
  .object({
    /** Null follows the app's default. */
    online: onlineSource.nullable().catch(null),
    /** The imagery shown in place of the server. */
    fileId: z.string().nullable().catch(null),
  })
  .catch({ online: null, fileId: null });
export type LayerChoice = z.infer<typeof layerChoice>;

const tileSettings = z.object({
  satellite: layerChoice,
  street: layerChoice,
  files: z
    .array(imageryFile.nullable().catch(null))
    .catch([])
    .transform((files) => files.filter((file) => file !== null)),
  /** Files that are being added. Any found at start-up were cut short. */
  unfinishedIds: z.array(z.string()).catch([]),
});
export type TileSettings = z.infer<typeof tileSettings>;

/** A part that cannot be understood falls back to its default, and the rest is kept. */
export const readTileSettings = (stored: unknown): TileSettings =>
  tileSettings.safeParse(stored).data ?? tileSettings.parse({});
