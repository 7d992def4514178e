import { type DehydratedState, hydrate } from "@tanstack/react-query";
import { startTransition } from "react";
import { hydrateRoot } from "react-dom/client";
import { BrowserRouter } from "react-router";
import type { SiteInfo } from "~/contracts/site";
import { adoptFormerDrafts } from "~/web/core/former-drafts";
import { createQueryClient } from "~/web/core/query-client";
import { dropCorruptToken } from "~/web/core/session";
import "~/web/ui/styles.css";
import { App } from "./app";
import { Document, Providers, STATE_ID } from "./document";
import { guardDoubleTaps } from "./double-taps";
import { takeEarlyAnswers } from "./early-answers";
import { matchPage } from "./page-table";
import { takeOverScrolling } from "./place-keeping";
import { prefetchOnIntent, preloadMainPages } from "./prefetching";
import { refreshOnReturn } from "./refreshing";

async function start() {
  const stateScript = document.getElementById(STATE_ID);
  const { site, queries }: { site: SiteInfo; queries: DehydratedState } = JSON.parse(stateScript?.textContent ?? "");
  stateScript?.remove();

  const queryClient = createQueryClient();
  takeEarlyAnswers(queryClient);
  // The data is as fresh as the page, whatever the two clocks say.
  for (const { state } of queries.queries) state.dataUpdatedAt &&= Date.now();
  hydrate(queryClient, queries);
  dropCorruptToken();
  adoptFormerDrafts();
  takeOverScrolling();
  await matchPage(location.pathname)?.route.load();

  startTransition(() => {
    hydrateRoot(
      document,
      <Document>
        <Providers site={site} queryClient={queryClient}>
          <BrowserRouter>
            <App />
          </BrowserRouter>
        </Providers>
      </Document>,
    );
  });
  preloadMainPages();
  prefetchOnIntent(queryClient);
  guardDoubleTaps(queryClient);
  refreshOnReturn(queryClient);
}

void start();
