import ISBN from "isbn3";
import { parseIsbn } from "~/server/catalogue/books/isbn";
import { invalid } from "~/server/platform/errors";
import type { Settings } from "~/server/platform/settings";

/** In Amazon's addresses a printed book's code is its ISBN-10. */
export function linkByIsbn(settings: Settings, isbn: string): string {
  const isbn13 = parseIsbn(isbn);
  if (!isbn13) throw invalid("isbn", "Informe um ISBN válido.");
  const isbn10 = ISBN.asIsbn10(isbn13);
  if (!isbn10) throw invalid("isbn", "Este livro não possui ISBN-10 para compra.");
  return storeLink(settings, `/dp/${isbn10}`);
}

export function linkByTitle(settings: Settings, { title, author = "" }: { title: string; author?: string }): string {
  return storeLink(settings, "/s", { k: `${title} ${author}`.trim(), i: "stripbooks" });
}

function storeLink({ STORE_URL, STORE_AFFILIATE_TAG: tag }: Settings, path: string, query = {}): string {
  const url = new URL(path, STORE_URL);
  url.search = new URLSearchParams({ ...query, ...(tag && { tag }) }).toString();
  return url.href;
}
