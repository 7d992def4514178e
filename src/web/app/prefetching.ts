import type { QueryClient } from "@tanstack/react-query";
import { matchPage } from "./page-table";

const HOVER_MS = 120;
/** Besides those of a book and a category, which come with the app. */
const MAIN_PAGES = ["/", "/busca", "/biblioteca", "/comunidade", "/perfil/1", "/login"];

/** Fetches the main pages' code ahead, so they open at once and can show their own error if the network drops. */
export function preloadMainPages(): void {
  const waiting = new AbortController();
  function onFirstUse({ target }: Event) {
    // What a control asks for must have a weak signal to itself.
    if (target instanceof Element && target.closest("button, select")) return;
    waiting.abort();
    if (navigator.onLine) void Promise.allSettled(MAIN_PAGES.map((path) => matchPage(path)?.route.load()));
  }
  for (const type of ["pointerdown", "keydown"]) addEventListener(type, onFirstUse, { signal: waiting.signal });
}

/** Starts loading a page's code and data while the pointer rests on a link to it. */
export function prefetchOnIntent(queryClient: QueryClient): void {
  let timer: ReturnType<typeof setTimeout>;
  document.addEventListener("pointerover", ({ target }) => {
    clearTimeout(timer);
    const link = target instanceof Element ? target.closest("a") : null;
    if (link?.origin !== location.origin || link.pathname === location.pathname) return;
    // A failure here is shown by the page itself, should the link be followed.
    timer = setTimeout(() => prefetchPage(queryClient, link).catch(() => {}), HOVER_MS);
  });
}

async function prefetchPage(queryClient: QueryClient, { pathname, search }: HTMLAnchorElement): Promise<void> {
  const match = matchPage(pathname);
  if (!match || !navigator.onLine) return;
  const { prefetch } = await match.route.load();
  await prefetch?.({ queryClient, params: match.params, search: new URLSearchParams(search) });
}
