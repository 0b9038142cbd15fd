import { toHex } from '@exodus/bytes/hex.js';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { CryptoDigestAlgorithm, digest, randomUUID } from 'expo-crypto';
import {
  unstable_LowPriority as AFTER_RENDERING,
  unstable_scheduleCallback as schedule,
} from 'scheduler';
import type { Preferences, System } from '@/ports/system';

export const deviceSystem: System = {
  newId: () => randomUUID(),
  now: () => new Date().toISOString(),
  fingerprint: async (bytes) =>
    toHex(
      new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, bytes as Uint8Array<ArrayBuffer>)),
    ),
  // In React's own queue, so that a screen that is being drawn is finished before work goes on.
  pause: () => new Promise((resume) => schedule(AFTER_RENDERING, () => resume())),
};

export const devicePreferences: Preferences = {
  get: (name) => AsyncStorage.getItem(name),
  set: (name, value) => AsyncStorage.setItem(name, value),
};
