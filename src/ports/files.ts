export interface PickedFile {
  name: string;
  /** In bytes, known before the file is read. */
  size: number;
  /** A file URI on a phone, a blob URL in the browser. */
  uri: string;
  readBytes(): Promise<Uint8Array>;
  /** Drops the picker's temporary copy. The user's own file is never touched. */
  release(): Promise<void>;
}

export interface FileSource {
  /** Null when the user backs out. */
  pick(): Promise<PickedFile | null>;
  exampleSurvey(): Promise<PickedFile>;
}
