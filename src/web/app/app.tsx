import { use, useMemo } from "react";
import { useLocation, useRoutes } from "react-router";
import { CrashBoundary } from "./crash-boundary";
import { Footer } from "./footer";
import { Guard } from "./guard";
import { Header } from "./header";
import { useNavigationEffects } from "./navigation-effects";
import { NotFound } from "./not-found";
import { matchPage, type PageRoute } from "./page-table";
import { usePlainLinks } from "./plain-links";
import { useSessionEffects } from "./session-effects";
import { Toaster } from "./toaster";

/** The server leaves out the header and the footer where it has their markup ready. */
export function App({ hasFrame = true }: { hasFrame?: boolean }) {
  const { pathname } = useLocation();
  return (
    <>
      {hasFrame && <Header />}
      <main id="conteudo" tabIndex={-1} className="min-h-dvh outline-none">
        <CrashBoundary key={pathname}>
          <CurrentPage pathname={pathname} />
        </CrashBoundary>
      </main>
      {hasFrame && <Footer />}
      <Toaster />
      <Effects />
    </>
  );
}

/** A component of their own, so that what they follow does not render the whole page again. */
function Effects() {
  useSessionEffects();
  useNavigationEffects();
  usePlainLinks();
  return null;
}

function CurrentPage({ pathname }: { pathname: string }) {
  const routes = useMemo(() => {
    const route = matchPage(pathname)?.route;
    return [route ? { path: route.path, element: <LoadedPage route={route} /> } : { path: "*", element: <NotFound /> }];
  }, [pathname]);
  return useRoutes(routes);
}

/** Navigation is a transition, so the previous page stays up while this one's code loads. */
function LoadedPage({ route }: { route: PageRoute }) {
  const Page = (route.loaded ?? use(route.load())).default;
  return (
    <Guard access={route.access}>
      <Page />
    </Guard>
  );
}
