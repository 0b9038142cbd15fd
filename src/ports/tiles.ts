export interface TileAddress {
  z: number;
  x: number;
  y: number;
}

export type TileAnswer =
  | { status: 'ok'; dataUri: string; from: 'network' | 'cache' | 'file' }
  | { status: 'missing' | 'refused' | 'unreachable' };

export interface TileSource {
  /** Never rejects: a failure is an answer. */
  tile(address: TileAddress, signal: AbortSignal): Promise<TileAnswer>;
}

export type TilePorts = object;
