import { use } from "react";
import { type RouteObject, useLocation, useRoutes } from "react-router";
import type { Access } from "~/contracts/call";
import { AdminsOnly, LibrariansOnly, ReadersOnly } from "./guard";
import { NotFound } from "./not-found";
import { type PageRoute, pagesNear } from "./page-table";
import { Shell } from "./shell";

export function App() {
  const pages = pagesNear(useLocation().pathname);
  const openTo = (access: Access): RouteObject[] =>
    pages
      .filter((route) => route.access === access)
      .map((route) => ({ path: route.path, element: <LoadedPage route={route} /> }));

  const admins = { element: <AdminsOnly />, children: openTo("admin") };
  const librarians = { element: <LibrariansOnly />, children: openTo("librarian") };
  const readers = { element: <ReadersOnly />, children: [...openTo("user"), librarians, admins] };
  return useRoutes([
    { element: <Shell />, children: [...openTo("public"), readers, { path: "*", element: <NotFound /> }] },
  ]);
}

/** Navigation is a transition, so the previous page stays up while this one's code loads. */
function LoadedPage({ route }: { route: PageRoute }) {
  const Page = (route.loaded ?? use(route.load())).default;
  return <Page />;
}
