/** The names of the reports and exports that the app holds. */
export const storedDocuments = (phone) =>
  phone.page.evaluate(async () => {
    const names = [];
    async function visit(entry) {
      if (entry.kind === 'file') names.push(entry.name);
      else for await (const child of entry.values()) await visit(child);
    }
    const root = await navigator.storage.getDirectory();
    await visit(await root.getDirectoryHandle('documents', { create: true }));
    return names.sort();
  });

/** Makes the next write to a document fail as on a full disk. */
export const failNextWrite = (phone) =>
  phone.page.evaluate(() => {
    const { prototype } = FileSystemWritableFileStream;
    const { write } = prototype;
    prototype.write = async () => {
      prototype.write = write;
      throw new DOMException('No room', 'QuotaExceededError');
    };
  });
