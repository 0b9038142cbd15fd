export interface System {
  newId(): string;
  /** An ISO date and time. */
  now(): string;
  /** The SHA-256 of the bytes, in hexadecimal. */
  fingerprint(bytes: Uint8Array): Promise<string>;
  /** Resolves once the interface has had its turn. */
  pause(): Promise<void>;
}

/** Small preferences that are needed before the database opens. */
export interface Preferences {
  get(name: string): Promise<string | null>;
  set(name: string, value: string): Promise<void>;
}
