import type { System } from '@/ports/system';
import { checkpointFor, type Pacing } from '../pacing';

const BYTES_PER_TURN = 4_000_000;

/** A digest holds the interface while it is made, so a large file gets one for each stretch. */
export async function fingerprintOf(
  bytes: Uint8Array,
  system: System,
  pacing?: Pacing,
): Promise<string> {
  const checkpoint = checkpointFor(system, pacing);
  const digests: string[] = [];
  for (let start = 0; start < bytes.length; start += BYTES_PER_TURN) {
    digests.push(await system.fingerprint(bytes.subarray(start, start + BYTES_PER_TURN)));
    await checkpoint(start / bytes.length);
  }
  return digests.join();
}
