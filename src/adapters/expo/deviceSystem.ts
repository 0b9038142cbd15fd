import { toHex } from '@exodus/bytes/hex.js';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { CryptoDigestAlgorithm, digest, randomUUID } from 'expo-crypto';
import type { Preferences, System } from '@/ports/system';

export const deviceSystem: System = {
  newId: () => randomUUID(),
  now: () => new Date().toISOString(),
  fingerprint: async (bytes) =>
    toHex(
      new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, bytes as Uint8Array<ArrayBuffer>)),
    ),
  pause: () => new Promise((resolve) => setTimeout(resolve, 0)),
};

export const devicePreferences: Preferences = {
  get: (name) => AsyncStorage.getItem(name),
  set: (name, value) => AsyncStorage.setItem(name, value),
};
