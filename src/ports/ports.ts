import type { DocumentPorts } from './documents';
import type { FileSource } from './files';
import type { Repositories } from './repositories';
import type { Preferences, System } from './system';
import type { TilePorts } from './tiles';

/** Everything outside the app that use cases are handed. */
export interface Ports extends Repositories, DocumentPorts, TilePorts {
  files: FileSource;
  system: System;
  preferences: Preferences;
}
