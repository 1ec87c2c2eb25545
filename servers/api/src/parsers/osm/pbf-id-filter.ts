import { clamp } from 'es-toolkit';

const MIN_BIT_COUNT = 2 ** 16;
const MAX_BIT_COUNT = 2 ** 27;

interface IdFilter {
  addId(id: number): void;
  /** True for every added id, and rarely for another. */
  mayContainId(id: number): boolean;
}

/** Returns a Bloom filter of at most 28 MB. A Set cannot hold the node ids of a large city. */
export function createIdFilter(maxIdCount: number): IdFilter {
  const firstBitCount = clamp(maxIdCount, MIN_BIT_COUNT, MAX_BIT_COUNT);
  // The two hashes of an id are its remainders by two unrelated numbers.
  const bitCounts = [firstBitCount, Math.round(firstBitCount * Math.SQRT1_2)];
  const bitSets = bitCounts.map(bitCount => ({
    bitCount,
    bytes: new Uint8Array(Math.ceil(bitCount / 8)),
  }));
  return {
    addId(id) {
      for (const { bitCount, bytes } of bitSets) {
        // Editors give new elements negative ids.
        const bitIndex = Math.abs(id) % bitCount;
        const byteIndex = bitIndex >> 3;
        bytes[byteIndex] = (bytes[byteIndex] ?? 0) | (1 << (bitIndex & 7));
      }
    },
    mayContainId: id =>
      bitSets.every(({ bitCount, bytes }) => {
        const bitIndex = Math.abs(id) % bitCount;
        return (bytes[bitIndex >> 3] ?? 0) & (1 << (bitIndex & 7));
      }),
  };
}
