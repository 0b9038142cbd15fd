import type { Dataset } from '@/domain/datasets/dataset';
import type { CoordinateSystem, Positions } from '@/domain/geo/coordinates';
import { describePlacement, hasCoordinates, locate, type Placement } from '@/domain/geo/locate';
import { decodeText, type Encoding } from '@/domain/import/table/decoding';
import { type GpsChoices, type GpsReading, readGpsTable } from '@/domain/positions/gpsReading';
import { type GpsTable, openGpsTable } from '@/domain/positions/gpsTable';
import { DEFAULT_JOIN_CHOICES, type JoinChoices } from '@/domain/positions/join';
import { type Joined, newJoin, rezoned, withLaterJoin } from '@/domain/positions/joinedPositions';
import { orGone, Refusal } from '@/domain/refusal';
import type { PickedFile } from '@/ports/files';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { readTextBytes } from '../import/openTextFile';
import { type Pacing, runPaced } from '../pacing';

export interface GpsFile {
  name: string;
  bytes: Uint8Array;
}

/** The dataset's own file, or the GPS files joined to it. */
export type PositionSource = 'own' | 'joined';

export interface PositionUseCases {
  /** Takes the file's bytes, and lets go of the picker's copy. */
  load(file: PickedFile): Promise<GpsFile>;
  open(file: GpsFile, encoding: Encoding, pacing?: Pacing): Promise<GpsTable>;
  read(
    table: GpsTable,
    sampleIds: readonly string[],
    choices: GpsChoices,
    pacing?: Pacing,
  ): Promise<GpsReading>;
  /** Adds to any earlier join. */
  join(
    datasetId: string,
    fileName: string,
    reading: GpsReading,
    choices: JoinChoices,
  ): Promise<Dataset>;
  /** Accepts every default. `coordinateSystem` is that of eastings and northings, if it has any. */
  joinWithDefaults(
    dataset: Dataset,
    file: PickedFile,
    coordinateSystem?: CoordinateSystem,
  ): Promise<Dataset>;
  removeJoin(datasetId: string): Promise<Dataset>;
  /** Whether the dataset's own file had any coordinates, in whatever system. */
  hasOwnCoordinates(datasetId: string): Promise<boolean>;
  /** Where a source's samples would fall in another coordinate system. Stores nothing. */
  tryCorrection(
    dataset: Dataset,
    source: PositionSource,
    system: CoordinateSystem,
    pacing?: Pacing,
  ): Promise<Placement>;
  correct(datasetId: string, source: PositionSource, system: CoordinateSystem): Promise<Dataset>;
}

export function positionUseCases(
  ports: Pick<Ports, 'datasets' | 'system'>,
  { datasets }: Pick<BasicUseCases, 'datasets'>,
): PositionUseCases {
  async function joinedTo({ id, positionJoin: join }: Dataset): Promise<Joined | null> {
    const positions = await ports.datasets.part(id, 'joinedPositions');
    return join && positions && { join, positions };
  }

  async function relocated(
    dataset: Dataset,
    source: PositionSource,
    system: CoordinateSystem,
    pacing?: Pacing,
  ): Promise<Positions> {
    if (source === 'own') {
      const { x, y } = await ports.datasets.part(dataset.id, 'positions');
      return runPaced(locate(x, y, system), ports.system, pacing);
    }
    const joined = orGone(await joinedTo(dataset));
    return runPaced(rezoned(joined.positions, system), ports.system, pacing);
  }

  const useCases: PositionUseCases = {
    load: async (file) => ({
      name: file.name,
      bytes: await readTextBytes(file).finally(() => file.release()),
    }),

    open: ({ bytes }, encoding, pacing) =>
      runPaced(openGpsTable(decodeText(bytes, encoding)), ports.system, pacing),

    read: (table, sampleIds, choices, pacing) =>
      runPaced(readGpsTable(table, sampleIds, choices), ports.system, pacing),

    join: (datasetId, fileName, reading, choices) =>
      datasets.change(datasetId, async (current) => {
        const later = newJoin(fileName, reading, await datasets.samples(current), choices);
        if (!later) return {};
        const earlier = await joinedTo(current);
        const { join, positions } = earlier ? withLaterJoin(earlier, later) : later;
        return { fields: { positionJoin: join }, parts: { joinedPositions: positions } };
      }),

    async joinWithDefaults(dataset, picked, coordinateSystem) {
      const file = await useCases.load(picked);
      const table = await useCases.open(file, 'utf-8');
      const { ids } = await ports.datasets.part(dataset.id, 'names');
      const asWritten = await useCases.read(table, ids, {});
      const takesSystem = coordinateSystem && asWritten.system?.kind !== 'wgs84';
      const reading = takesSystem
        ? await useCases.read(table, ids, { coordinateSystem })
        : asWritten;
      if (reading.isGarbled) throw new Refusal('positions', 'garbled');
      return useCases.join(dataset.id, file.name, reading, DEFAULT_JOIN_CHOICES);
    },

    removeJoin: (datasetId) =>
      datasets.change(datasetId, () => ({
        fields: { positionJoin: null },
        parts: { joinedPositions: null },
      })),

    async hasOwnCoordinates(datasetId) {
      const { x, y } = await ports.datasets.part(datasetId, 'positions');
      return x.some((value, row) => hasCoordinates(value, y[row]!));
    },

    tryCorrection: async (dataset, source, system, pacing) =>
      describePlacement(await relocated(dataset, source, system, pacing), system),

    correct: (datasetId, source, coordinateSystem) =>
      datasets.change(datasetId, async (current) => {
        const positions = await relocated(current, source, coordinateSystem);
        if (source === 'own') return { fields: { coordinateSystem }, parts: { positions } };
        const positionJoin = current.positionJoin && { ...current.positionJoin, coordinateSystem };
        return { fields: { positionJoin }, parts: { joinedPositions: positions } };
      }),
  };
  return useCases;
}
