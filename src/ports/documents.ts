/** Files in the app's document directory. Paths are relative to it. */
export interface DocumentStore {
  /** Does nothing if the folder is absent. */
  removeFolder(path: string): Promise<void>;
}

export interface DocumentPorts {
  documents: DocumentStore;
}
