import { constants, deflateRawSync, inflateRawSync } from "node:zlib";
import { LRUCache } from "lru-cache";

const PACKED_FROM_BYTES = 20_000;
const MAX_UNPACKED_BYTES = 6 * 1024 * 1024;

/**
 * Holds the bodies of answers in little memory. For clients that take no
 * compression, only a quarter as many pages would fit, so theirs are packed, and just the most wanted also lie ready.
 */
export function bodyKeeper() {
  const unpacked = new LRUCache<Buffer, Buffer, number>({
    maxSize: MAX_UNPACKED_BYTES,
    sizeCalculation: (body) => body.length,
    memoMethod: (packed, _stale, { context: length }) => inflateRawSync(packed, { chunkSize: length + 1 }),
  });

  return (body: string | Buffer, isCompressed: boolean) => {
    const length = Buffer.byteLength(body);
    const isPacked = !isCompressed && length >= PACKED_FROM_BYTES;
    const bytes = ownCopy(isPacked ? deflateRawSync(body, { level: constants.Z_BEST_SPEED }) : body);
    return { size: bytes.length, read: () => (isPacked ? unpacked.memo(bytes, { context: length }) : bytes) };
  };
}

export type KeptBody = ReturnType<ReturnType<typeof bodyKeeper>>;

/** A compressor's result is a slice that would keep a larger buffer alive. */
const ownCopy = (bytes: string | Buffer) => Buffer.alloc(Buffer.byteLength(bytes), bytes);
