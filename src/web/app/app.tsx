import { type ComponentType, use } from "react";
import { type RouteObject, useLocation, useRoutes } from "react-router";
import type { Access } from "~/contracts/call";
import { AdminsOnly, LibrariansOnly, ReadersOnly } from "./guard";
import { NotFound } from "./not-found";
import { type PageRoute, pagesNear } from "./page-table";
import { Shell } from "./shell";

/** The outermost first. */
const GUARDS: Record<Access, ComponentType[]> = {
  public: [],
  user: [ReadersOnly],
  librarian: [ReadersOnly, LibrariansOnly],
  admin: [ReadersOnly, AdminsOnly],
};

export function App() {
  const routes = pagesNear(useLocation().pathname).map(guarded);
  return <Shell>{useRoutes([...routes, { path: "*", element: <NotFound /> }])}</Shell>;
}

function guarded(route: PageRoute): RouteObject {
  const page: RouteObject = { path: route.path, element: <LoadedPage route={route} /> };
  return GUARDS[route.access].reduceRight((inner, Guard) => ({ element: <Guard />, children: [inner] }), page);
}

/** Navigation is a transition, so the previous page stays up while this one's code loads. */
function LoadedPage({ route }: { route: PageRoute }) {
  const Page = (route.loaded ?? use(route.load())).default;
  return <Page />;
}
