/** Rows by ID that, like tables with foreign keys, need an owner and are deleted with it. */
export class MemoryTable<Item> {
  private readonly rows = new Map<string, { ownerId: string | null; item: Item }>();
  private readonly owned: MemoryTable<unknown>[] = [];

  constructor(private readonly owner?: MemoryTable<unknown>) {
    owner?.owned.push(this);
  }

  get(id: string): Item | null {
    return this.rows.get(id)?.item ?? null;
  }

  list(ownerId: string | null): Item[] {
    return [...this.rows.values()].filter((row) => row.ownerId === ownerId).map((row) => row.item);
  }

  save(id: string, ownerId: string | null, item: Item): void {
    if (this.owner && !this.owner.rows.has(ownerId ?? '')) {
      throw new Error(`The owner of ${id} does not exist`);
    }
    this.rows.set(id, { ownerId, item });
  }

  delete(id: string): void {
    this.rows.delete(id);
    for (const table of this.owned) {
      for (const [ownedId, row] of table.rows) if (row.ownerId === id) table.delete(ownedId);
    }
  }
}
