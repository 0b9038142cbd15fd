export const readLocalFile = async (uri: string): Promise<Uint8Array> =>
  new Uint8Array(await (await fetch(uri)).arrayBuffer());

export const releaseLocalFile = async (uri: string): Promise<void> => URL.revokeObjectURL(uri);
