import { createHash, randomUUID } from 'node:crypto';
import { utf8fromString } from '@exodus/bytes/utf8.js';
import type { FileSource, PickedFile } from '@/ports/files';
import type { Ports } from '@/ports/ports';
import type { Preferences, System } from '@/ports/system';
import { memoryDocumentPorts } from './memoryDocumentPorts';
import { memoryRepositories } from './memoryRepositories';
import { memoryTilePorts } from './memoryTilePorts';

export function memoryFile(name: string, content: string | Uint8Array): PickedFile {
  const bytes = typeof content === 'string' ? utf8fromString(content) : content;
  return {
    name,
    size: bytes.length,
    uri: `memory:${name}`,
    readBytes: async () => bytes,
    release: async () => undefined,
  };
}

/** Hands out the given files in turn, as if the user had picked them. */
export function memoryFileSource(waiting: PickedFile[] = []): FileSource {
  return {
    pick: async () => waiting.shift() ?? null,
    async exampleSurvey() {
      const file = waiting.shift();
      if (!file) throw new Error('No file is waiting');
      return file;
    },
  };
}

function memoryPreferences(): Preferences {
  const stored = new Map<string, string>();
  return {
    get: async (name) => stored.get(name) ?? null,
    set: async (name, value) => void stored.set(name, value),
  };
}

const nodeSystem: System = {
  newId: () => randomUUID(),
  now: () => new Date().toISOString(),
  fingerprint: async (bytes) => createHash('sha256').update(bytes).digest('hex'),
  pause: async () => undefined,
};

/** Every port's in-memory twin, for tests and scripts under Node. */
export function memoryPorts(overrides: Partial<Ports> = {}): Ports {
  return {
    ...memoryRepositories(),
    ...memoryDocumentPorts(),
    ...memoryTilePorts(),
    files: memoryFileSource(),
    system: nodeSystem,
    preferences: memoryPreferences(),
    ...overrides,
  };
}
