import { LRUCache } from "lru-cache";
import { KEPT_TAG } from "~/web/core/kept-markup";

const MAX_BYTES = 1024 * 1024;
/** React escapes every `<` of a text or an attribute, so only `KeptMarkup` can write this. */
const PART = new RegExp(`<${KEPT_TAG} id="(\\d+)">(.*?)</${KEPT_TAG}>`, "gs");

/** The server's side of `KeptMarkup`. Call what it gives once for each page. */
export function keptParts() {
  const kept = new LRUCache<string, Buffer>({
    maxSize: MAX_BYTES,
    sizeCalculation: (bytes, key) => bytes.length + key.length,
  });

  return () => {
    const parts: { key: string; bytes?: Buffer }[] = [];

    function keeper(key: string) {
      const bytes = kept.get(key);
      return { number: parts.push({ key, bytes }) - 1, isKept: bytes !== undefined };
    }

    /** The markup's bytes, with each part in the place of its tag. */
    function* fillIn(markup: string): Generator<Buffer> {
      let from = 0;
      for (const { 0: whole, 1: number, 2: rendered = "", index } of markup.matchAll(PART)) {
        const { key = "", bytes = Buffer.alloc(Buffer.byteLength(rendered), rendered) } = parts[Number(number)] ?? {};
        kept.set(key, bytes);
        yield Buffer.from(markup.slice(from, index));
        yield bytes;
        from = index + whole.length;
      }
      yield Buffer.from(markup.slice(from));
    }

    return { keeper, fillIn };
  };
}
