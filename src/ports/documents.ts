export interface DocumentWriter {
  append(text: string): Promise<void>;
  close(): Promise<void>;
}

/** Files in the app's document directory. Paths are relative to it. */
export interface DocumentStore {
  /** Starts a UTF-8 file, making its folders. */
  create(path: string): Promise<DocumentWriter>;
  /** A file URI on a phone, a blob URL in the browser. Null if the file is absent. */
  locate(path: string): Promise<string | null>;
  /** Does nothing if the folder is absent. */
  removeFolder(path: string): Promise<void>;
}

export interface FileType {
  mimeType: string;
  /** Apple's name for the type. */
  uti: string;
}

export interface Sharing {
  /** Hands a document to the system's share sheet. In the browser it is a download. */
  share(path: string, type: FileType): Promise<void>;
}

export interface Printer {
  /** Of the files that `print` makes: a browser keeps the pages as HTML until they are shared. */
  extension: string;
  /** Lays HTML out on A4 pages, and stores them as a document. */
  print(html: string, path: string): Promise<void>;
  /** Hands printed pages over as a PDF. */
  sharePdf(path: string): Promise<void>;
}

export interface DocumentPorts {
  documents: DocumentStore;
  sharing: Sharing;
  printer: Printer;
}
