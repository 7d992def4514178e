// A script of its own, which arrives a second before the app on a slow phone. It must import nothing of the app.
import { TOKEN_KEY } from "~/web/core/first-paint";
import { type FirstRead, PAGE_NEEDS, SHELL_NEEDS } from "./first-needs";

export const earlyToken = storedToken();

/** What was asked on the reader's behalf while the app downloaded. An answer is undefined if its call failed. */
export const earlyReads: { key: unknown[]; answer: Promise<unknown> }[] = [];

if (earlyToken) askAhead();

// The first use of Intl loads its locale data, which takes a slow phone a tenth of a second. Now it is idle.
new Intl.DateTimeFormat("pt-BR").format();

function storedToken(): string | null {
  try {
    return localStorage.getItem(TOKEN_KEY);
  } catch {
    return null;
  }
}

function askAhead(): void {
  const [, path, id] = /^(.*?)(\d+)?$/.exec(location.pathname) ?? [];
  // A filter or a page number asks for something else.
  const ofPage = location.search ? undefined : PAGE_NEEDS[id ? `${path}:id` : location.pathname]?.(id);
  for (const { reads, parts = [] } of [SHELL_NEEDS, ofPage ?? []].flat()) {
    askAll(reads);
    // The part shows its own failure.
    for (const importPart of parts) importPart().catch(() => {});
  }
}

function askAll(reads: FirstRead[]): void {
  for (const read of reads) earlyReads.push({ key: read.key, answer: ask(read).catch(() => undefined) });
}

async function ask({ address, field, covers, next }: FirstRead): Promise<unknown> {
  const response = await fetch(`/api${address}`, { headers: { authorization: `Bearer ${earlyToken}` } });
  const answer = await response.json();
  if (!response.ok) return undefined;
  if (next) askAll(next(answer));
  if (covers) loadCovers(answer.items.slice(0, covers));
  return field ? answer[field] : answer;
}

function loadCovers(items: { book: { cover: string | null } }[]): void {
  for (const { book } of items.filter(({ book }) => book.cover)) {
    const link = { rel: "preload", as: "image", href: `${book.cover}?size=small` };
    document.head.append(Object.assign(document.createElement("link"), link));
  }
}
