/** The browser's private file system stands in for the document directory. */
async function entryAt(
  path: string,
  create = false,
): Promise<[folder: FileSystemDirectoryHandle, name: string]> {
  const names = path.split('/');
  const name = names.pop()!;
  let folder = await navigator.storage.getDirectory();
  for (const step of ['documents', ...names]) {
    folder = await folder.getDirectoryHandle(step, { create });
  }
  return [folder, name];
}

export async function fileAt(path: string, create = false): Promise<FileSystemFileHandle> {
  const [folder, name] = await entryAt(path, create);
  return folder.getFileHandle(name, { create });
}

export const blobUrlOf = async (path: string): Promise<string> =>
  URL.createObjectURL(await (await fileAt(path)).getFile());

export async function removeEntry(path: string): Promise<void> {
  const [folder, name] = await entryAt(path);
  await folder.removeEntry(name, { recursive: true });
}
