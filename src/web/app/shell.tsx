import type { ReactNode } from "react";
import { useLocation } from "react-router";
import { KeptMarkup } from "~/web/core/kept-markup";
import { readerPart } from "~/web/ui/lazy-part";
import { BottomBar } from "./bottom-bar";
import { CrashBoundary } from "./crash-boundary";
import { Footer } from "./footer";
import { Header } from "./header";
import { useNavigationEffects } from "./navigation-effects";
import { useSessionEffects } from "./session-effects";
import { Toaster } from "./toaster";

const OutboxSender = readerPart(() => import("~/web/features/library/diary/outbox-sender"));

/** What surrounds every page. */
export function Shell({ children }: { children: ReactNode }) {
  const { pathname } = useLocation();
  return (
    <>
      <KeptMarkup shows={["header", pathname.split("/")[1]]}>
        <Header />
      </KeptMarkup>
      <main id="conteudo" tabIndex={-1} className="min-h-dvh outline-none">
        <CrashBoundary key={pathname}>{children}</CrashBoundary>
      </main>
      <KeptMarkup shows={["footer"]}>
        <Footer />
        <BottomBar />
        <Toaster />
        <Effects />
        <OutboxSender />
      </KeptMarkup>
    </>
  );
}

/** A component of their own, so that what they follow does not render the whole page again. */
function Effects() {
  useSessionEffects();
  useNavigationEffects();
  return null;
}
