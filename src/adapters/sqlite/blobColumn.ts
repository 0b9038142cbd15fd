/** How to read a blob: `select` goes in the query, and `bytes` takes what comes back. */
export interface BlobColumn {
  select(column: string): string;
  bytes(selected: unknown): Uint8Array;
}

export const blobColumn: BlobColumn = {
  select: (column) => `CAST(${column} AS BLOB)`,
  bytes: (selected) => (selected as Uint8Array | null) ?? new Uint8Array(),
};
