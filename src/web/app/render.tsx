import { dehydrate } from "@tanstack/react-query";
import type { ComponentProps } from "react";
import { renderToString } from "react-dom/server";
import { StaticRouter } from "react-router";
import type { SiteInfo } from "~/contracts/site";
import { setTransport, type Transport } from "~/web/core/api";
import { errorStatus } from "~/web/core/api-errors";
import { MarkupKeeper } from "~/web/core/kept-markup";
import type { Redirect } from "~/web/core/page";
import { createQueryClient } from "~/web/core/query-client";
import { scriptJson } from "~/web/core/script-json";
import { App } from "./app";
import { Document, Providers, STATE_ID } from "./document";
import { headTags, type Manifest, styleTags } from "./head-tags";
import { keptParts } from "./kept-parts";
import { matchPage, pageTable } from "./page-table";
import { RefusalPage } from "./refusal-page";

const HEAD_END = "</head><body>";

type Rendered = { status: number; html: Buffer } | Redirect;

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
  const partsOfPage = keptParts();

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

    const { keeper, fillIn } = partsOfPage();
    const markup = renderToString(
      <Document>
        <Providers site={site} queryClient={queryClient}>
          <StaticRouter location={{ pathname, search }}>
            <MarkupKeeper value={keeper}>
              <App />
            </MarkupKeeper>
          </StaticRouter>
        </Providers>
      </Document>,
    );
    const queries = dehydrate(queryClient, { shouldDehydrateQuery: ({ state }) => state.status !== "pending" });
    const state = `<script type="application/json" id="${STATE_ID}">${scriptJson({ site, queries })}</script>`;
    const headEnd = markup.indexOf(HEAD_END);
    const head = markup.slice(0, headEnd) + heads.get(match?.route);
    const body = markup.slice(headEnd + HEAD_END.length, markup.lastIndexOf("</body>"));
    const [before, after] = [`<!DOCTYPE html>${head}${HEAD_END}`, `${state}</body></html>`];
    return { status, html: Buffer.concat([Buffer.from(before), ...fillIn(body), Buffer.from(after)]) };
  };
}

export function renderRefusal(manifest: Manifest, refusal: ComponentProps<typeof RefusalPage>): string {
  const markup = renderToString(
    <Document>
      <RefusalPage {...refusal} />
    </Document>,
  );
  return `<!DOCTYPE html>${markup.replace(HEAD_END, () => styleTags(manifest) + HEAD_END)}`;
}
