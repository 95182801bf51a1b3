// Without a JIT, time depends on the number of array reads. crc-32 makes eight for four bytes.
// This makes three, from two tables of that package's results.
import { buf } from 'crc-32';
import { once } from 'es-toolkit/function/once';

const TABLE_BITS = 16;

/** Maps 16 bits of a word, from `firstBit` on, to their contribution to the CRC register. */
function createTable(firstBit: number): Int32Array {
  const table = new Int32Array(2 ** TABLE_BITS);
  for (let bit = 0; bit < TABLE_BITS; bit += 1) {
    // The register is the inverse of the checksum. It is linear, so bits combine by XOR.
    const register = ~buf(new Uint8Array(Int32Array.of(1 << (firstBit + bit)).buffer), ~0);
    const lowerEntries = table.subarray(0, 2 ** bit);
    table.set(
      lowerEntries.map((entry) => entry ^ register),
      2 ** bit,
    );
  }
  return table;
}

const getTables = once(() => ({ low: createTable(0), high: createTable(TABLE_BITS) }));

/** Returns the unsigned CRC-32 of `bytes`, continuing from the `previousCrc32` of earlier chunks. */
export function calculateCrc32(bytes: Uint8Array, previousCrc32 = 0): number {
  const { low, high } = getTables();
  const wordCount = Math.floor(bytes.length / Int32Array.BYTES_PER_ELEMENT);
  // The copy is aligned. Every platform of React Native is little-endian.
  const words = new Int32Array(new Uint8Array(bytes).buffer, 0, wordCount);

  let register = ~previousCrc32;
  for (let index = 0; index < wordCount; index += 1) {
    const word = register ^ (words[index] as number);
    register = (low[word & 0xffff] as number) ^ (high[word >>> 16] as number);
  }
  return buf(bytes.subarray(words.byteLength), ~register) >>> 0;
}
