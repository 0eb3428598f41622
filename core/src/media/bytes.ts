import type { ByteSource } from '../ports/source.ts';

/** Reads like `source.read`, but gives less, or nothing, for a range that leaves the file. */
export async function readUpTo(
  source: ByteSource,
  offset: number,
  length: number,
): Promise<Uint8Array> {
  const available = Math.min(length, source.size - offset);
  return offset >= 0 && available > 0 ? source.read(offset, available) : new Uint8Array(0);
}

export function sourceOf(bytes: Uint8Array): ByteSource {
  return {
    size: bytes.length,
    read: async (offset, length) => new Uint8Array(bytes.subarray(offset, offset + length)),
  };
}

export function viewOf(bytes: Uint8Array): DataView {
  return new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
}

/** One character for each byte. For short fields only. */
export function textAt(bytes: Uint8Array, offset: number, length: number): string {
  return String.fromCharCode(...bytes.subarray(offset, offset + length));
}

/** Where `marker`, one byte for each of its characters, next occurs. -1 if it does not. */
export function find(bytes: Uint8Array, marker: string, from = 0): number {
  const first = marker.charCodeAt(0);
  for (let at = bytes.indexOf(first, from); at >= 0; at = bytes.indexOf(first, at + 1)) {
    let matched = 1;
    while (matched < marker.length && bytes[at + matched] === marker.charCodeAt(matched)) matched++;
    if (matched === marker.length) return at;
  }
  return -1;
}

/** A source that remembers its first failure, which a parser might swallow or disguise. */
export interface WatchedSource extends ByteSource {
  throwIfFailed(): void;
}

/** Past `budget` bytes in all, reads are refused without counting as a failure of the source. */
export function watchReads(source: ByteSource, budget = Infinity): WatchedSource {
  let left = budget;
  let failure: { error: unknown } | undefined;
  return {
    size: source.size,
    async read(offset, length) {
      left -= length;
      if (left < 0) throw new RangeError('The parser has read too much');
      if (offset < 0 || offset + length > source.size) throw new RangeError('Outside the file');
      try {
        return await source.read(offset, length);
      } catch (error) {
        failure ??= { error };
        throw error;
      }
    },
    throwIfFailed() {
      if (failure) throw failure.error;
    },
  };
}
