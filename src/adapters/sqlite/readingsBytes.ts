import type { ElementReadings } from '@/domain/readings/elementReadings';
import { LodSource } from '@/domain/readings/flags';
import { joinBytes } from './partBytes';

// An element is stored as: count, error factor and the number of doubles (8 bytes each); the
// doubles; values and errors as whole ppb (4 bytes each); flags and LOD sources (1 byte each).
// The doubles are the numbers that are no whole ppb, then the LODs that do not follow from an error.
const HEAD = 3;
const NO_NUMBER = -0x80000000;
const AMONG_DOUBLES = 0x7fffffff;

function packed(numbers: Float64Array, doubles: number[]): Int32Array {
  const count = numbers.length;
  const wholes = new Int32Array(count);
  for (let row = 0; row < count; row++) {
    const ppm = numbers[row]!;
    const ppb = (ppm * 1000 + (ppm < 0 ? -0.5 : 0.5)) | 0;
    if (ppb / 1000 === ppm && ppm < 2e6 && ppm > -2e6) wholes[row] = ppb;
    else if (ppm !== ppm) wholes[row] = NO_NUMBER;
    else {
      wholes[row] = AMONG_DOUBLES;
      doubles.push(ppm);
    }
  }
  return wholes;
}

function unpacked(wholes: Int32Array, nextDouble: () => number): Float64Array {
  const count = wholes.length;
  const numbers = new Float64Array(count);
  const [none, double] = [NO_NUMBER, AMONG_DOUBLES];
  for (let row = 0; row < count; row++) {
    const ppb = wholes[row]!;
    numbers[row] = ppb === none ? NaN : ppb === double ? nextDouble() : ppb / 1000;
  }
  return numbers;
}

/** The LOD source whose LODs are not stored, because each is its error times the factor. */
const derivedSource = (errorFactor: number): number => (errorFactor ? LodSource.scaledError : -1);

/** Loses nothing: every number reads back as the same double. */
export function encodeReadings(readings: ElementReadings): Uint8Array {
  const { flags, lods, lodSources, errorFactor = 0 } = readings;
  const count = flags.length;
  const doubles = [count, errorFactor, 0];
  const values = packed(readings.values, doubles);
  const errors = packed(readings.errors, doubles);
  const [derived, none] = [derivedSource(errorFactor), LodSource.none];
  for (let row = 0; row < count; row++) {
    const source = lodSources[row];
    if (source !== derived && (source !== none || !errorFactor)) doubles.push(lods[row]!);
  }
  doubles[2] = doubles.length;
  return joinBytes([new Float64Array(doubles), values, errors, flags, lodSources]);
}

/** The bytes start on an eight-byte boundary, so typed arrays can be laid over them. */
export function decodeReadings(element: string, bytes: Uint8Array): ElementReadings {
  const { buffer, byteOffset } = bytes;
  const [count = 0, errorFactor = 0, doubleCount = 0] = new Float64Array(buffer, byteOffset, HEAD);
  const doubles = new Float64Array(buffer, byteOffset, doubleCount);
  const wholes = new Int32Array(buffer, byteOffset + doubles.byteLength, 2 * count);
  const flags = bytes.slice(-2 * count, -count);
  const lodSources = bytes.slice(bytes.length - count);
  let next = HEAD;
  const nextDouble = (): number => doubles[next++]!;
  const values = unpacked(wholes.subarray(0, count), nextDouble);
  const errors = unpacked(wholes.subarray(count), nextDouble);
  const lods = new Float64Array(count);
  const [derived, none] = [derivedSource(errorFactor), LodSource.none];
  for (let row = 0; row < count; row++) {
    const source = lodSources[row];
    if (source === derived) lods[row] = errors[row]! * errorFactor;
    else lods[row] = source !== none || !errorFactor ? doubles[next++]! : NaN;
  }
  return { element, flags, values, errors, lods, lodSources, ...(errorFactor && { errorFactor }) };
}
