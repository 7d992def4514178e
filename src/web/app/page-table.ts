import type { ComponentType } from "react";
import { matchRoutes } from "react-router";
import type { Access } from "~/contracts/call";
import type { Prefetch } from "~/web/core/page";

interface PageModule {
  default: ComponentType;
  prefetch?: Prefetch;
}

export interface PageRoute {
  path: string;
  /** The first segment of `path`. */
  section: string | undefined;
  access: Access;
  /** The route's source file, as the build manifest names it. */
  source: string;
  load(): Promise<PageModule>;
  loaded?: PageModule;
}

const files = import.meta.glob<PageModule>("/src/web/routes/{public,user,librarian,admin}/*.tsx");

/** A route's folder is its access, and its name is its address: `public/livro._id.tsx` is `/livro/:id`. */
export const pageTable: PageRoute[] = Object.entries(files).map(([file, importPage]) => {
  const [access, name = ""] = file
    .replace(/\.tsx$/, "")
    .split("/")
    .slice(-2);
  let loading: Promise<PageModule> | undefined;
  const path = name === "index" ? "/" : `/${name.replaceAll(".", "/").replaceAll("_", ":")}`;
  const route: PageRoute = {
    path,
    section: path.split("/")[1],
    access: access as Access,
    source: file.slice(1),
    load() {
      loading ??= importPage().then((page) => {
        route.loaded = page;
        return page;
      });
      return loading;
    },
  };
  return route;
});

export function matchPage(pathname: string) {
  return matchRoutes(pagesNear(pathname), { pathname })?.[0];
}

/** Those that begin as the address does. The router ranks and compiles all that it is given, on every call. */
export function pagesNear(pathname: string): PageRoute[] {
  // The router cannot match part of a segment, so `/@ana` is `/:handle`, which no other address may reach.
  const section = /^\/(@|%40)/.test(pathname) ? ":handle" : pathname.split("/")[1]?.toLowerCase().replace(/^:.*/, "?");
  return pageTable.filter((route) => route.section === section);
}
