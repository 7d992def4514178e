import { dehydrate, type QueryClient } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { renderToString } from "react-dom/server";
import { type Location, StaticRouter } from "react-router";
import type { SiteInfo } from "~/contracts/site";
import { setTransport, type Transport } from "~/web/core/api";
import { errorStatus } from "~/web/core/api-errors";
import type { Redirect } from "~/web/core/page";
import { createQueryClient } from "~/web/core/query-client";
import { scriptJson } from "~/web/core/script-json";
import { App } from "./app";
import { Document, Providers, STATE_ID } from "./document";
import { Footer } from "./footer";
import { headTags, type Manifest } from "./head-tags";
import { Header } from "./header";
import { matchPage, type PageRoute, pageTable } from "./page-table";

const HEAD_END = "</head><body>";

type Rendered = { status: number; html: string } | Redirect;

/** Renders the visitor's view of an address. Nothing personal can enter it: the transport has no token. */
export function createRenderer({
  manifest,
  site,
  transport,
}: {
  manifest: Manifest;
  site: SiteInfo;
  transport: Transport;
}) {
  setTransport(transport);
  const heads = new Map([undefined, ...pageTable].map((route) => [route, headTags(manifest, route?.source)]));

  // A visitor's header and footer depend on the route alone, and were a fifth of the work of a book page.
  const frames = new Map<PageRoute, { header: string; footer: string }>();

  function inApp(location: Partial<Location>, queryClient: QueryClient, part: ReactNode) {
    return (
      <Providers site={site} queryClient={queryClient}>
        <StaticRouter location={location}>{part}</StaticRouter>
      </Providers>
    );
  }

  function frameOf(route: PageRoute) {
    const render = (part: ReactNode) => renderToString(inApp({ pathname: route.path }, createQueryClient(), part));
    const frame = frames.get(route) ?? { header: render(<Header />), footer: render(<Footer />) };
    frames.set(route, frame);
    return frame;
  }

  return async (url: string): Promise<Rendered> => {
    const [, pathname = "/", search = ""] = /^([^?]*)(.*)$/.exec(url) ?? [];
    const match = matchPage(pathname);
    const queryClient = createQueryClient();
    let status = match ? 200 : 404;

    if (match) {
      const { prefetch } = await match.route.load();
      try {
        const redirect = await prefetch?.({ queryClient, params: match.params, search: new URLSearchParams(search) });
        if (redirect) return redirect;
      } catch (error) {
        const failure = errorStatus(error);
        if (!failure) throw error;
        status = failure;
      }
    }

    const { header = "", footer = "" } = match ? frameOf(match.route) : {};
    const markup = renderToString(
      <Document>{inApp({ pathname, search }, queryClient, <App hasFrame={!match} />)}</Document>,
    );
    const queries = dehydrate(queryClient, { shouldDehydrateQuery: ({ state }) => state.status !== "pending" });
    const state = `<script type="application/json" id="${STATE_ID}">${scriptJson({ site, queries })}</script>`;
    const headEnd = markup.indexOf(HEAD_END);
    const head = markup.slice(0, headEnd) + heads.get(match?.route);
    const body = markup.slice(headEnd + HEAD_END.length, markup.lastIndexOf("</body>"));
    return { status, html: `<!DOCTYPE html>${head}${HEAD_END}${header}${body}${footer}${state}</body></html>` };
  };
}
