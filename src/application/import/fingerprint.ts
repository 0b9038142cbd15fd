import type { System } from '@/ports/system';
import { checkpointFor } from '../pacing';

const BYTES_PER_TURN = 4_000_000;

/** A digest holds the interface while it is made, so a large file gets one for each stretch. */
async function digestsOf(bytes: Uint8Array, system: System): Promise<string> {
  const checkpoint = checkpointFor(system);
  const digests: string[] = [];
  for (let start = 0; start < bytes.length; start += BYTES_PER_TURN) {
    digests.push(await system.fingerprint(bytes.subarray(start, start + BYTES_PER_TURN)));
    await checkpoint(start / bytes.length);
  }
  return digests.join();
}

/** Made when first asked for, so that it delays no refusal or first rows. The bytes are then let go. */
export function fingerprintOf(bytes: Uint8Array, system: System): () => Promise<string> {
  const unread = [bytes];
  let fingerprint: Promise<string> | undefined;
  return () => (fingerprint ??= digestsOf(unread.pop()!, system));
}
