import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

const PNG_SIGNATURE = Buffer.from('89504e470d0a1a0a', 'hex');

export const NEVER_CANCELLED = new AbortController().signal;

/** Starts as a PNG does, and then says which tile it is. */
export const picture = (label) => Buffer.concat([PNG_SIGNATURE, Buffer.from(label)]);

export const pictureUri = (label) => `data:image/png;base64,${picture(label).toString('base64')}`;

/** A new folder for each test. */
export function scratchFolder() {
  let folder;
  beforeEach(() => {
    folder = mkdtempSync(join(tmpdir(), 'tiles-'));
  });
  afterEach(() => rmSync(folder, { recursive: true, force: true }));
  return (...parts) => join(folder, ...parts);
}
