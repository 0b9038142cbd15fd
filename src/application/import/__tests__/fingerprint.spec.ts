import { memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { fingerprintOf } from '../fingerprint';

it('tells large files apart by any one byte', async () => {
  const { system } = memoryPorts();
  const changedAt = (at) => fingerprintOf(new Uint8Array(9e6).fill(1, at, at + 1), system)();
  const prints = await Promise.all([0, 4e6 - 1, 4e6, 9e6 - 1, 0].map(changedAt));
  expect(new Set(prints).size).toBe(4);
  expect(prints[4]).toBe(prints[0]);
});
