import { type QueryClient, QueryClientProvider } from "@tanstack/react-query";
import type { ReactNode } from "react";
import type { SiteInfo } from "~/contracts/site";
import { SessionProvider } from "~/web/core/session-provider";
import { SiteContext } from "~/web/core/site";
import { ArrivingSession } from "./arriving-session";

export const STATE_ID = "page-state";

/** What server and browser both wrap the app in. */
export function Providers(props: { site: SiteInfo; queryClient: QueryClient; children: ReactNode }) {
  return (
    <SiteContext value={props.site}>
      <QueryClientProvider client={props.queryClient}>
        <SessionProvider>
          <ArrivingSession>{props.children}</ArrivingSession>
        </SessionProvider>
      </QueryClientProvider>
    </SiteContext>
  );
}

/** React moves each page's title and meta tags into this head. */
export function Document({ children }: { children: ReactNode }) {
  return (
    <html lang="pt-BR" suppressHydrationWarning>
      <head>
        <meta charSet="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
      </head>
      <body>{children}</body>
    </html>
  );
}
