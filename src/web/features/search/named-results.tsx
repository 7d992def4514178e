import { ChevronRight, Feather, LibraryBig } from "lucide-react";
import { Link } from "react-router";
import type { SearchResult } from "~/contracts/search/calls";

/** The series and authors that the query names, above their books. */
export function NamedResults({ result: { authors, series } }: { result: SearchResult }) {
  const links = [
    ...authors.map(({ slug, name, knownFor }) => ({
      to: `/autor/${slug}`,
      name,
      Icon: Feather,
      note: `Escreveu ${knownFor}`,
    })),
    ...series.map(({ id, name, author }) => ({
      to: `/serie/${id}`,
      name,
      Icon: LibraryBig,
      note: author ? `Série de ${author}` : "Série",
    })),
  ];
  if (links.length === 0) return null;
  return (
    <ul
      aria-label="Autores e séries"
      data-place="named-results"
      className="-mx-4 mb-5 flex gap-3 overflow-x-auto px-4 py-1 sm:grid sm:grid-cols-2 lg:grid-cols-3"
    >
      {links.map(({ to, name, Icon, note }) => (
        <li key={to} className="min-w-0 shrink-0 grow basis-68">
          <Link to={to} className="panel flex items-center gap-3 p-3 hover:border-line-strong">
            <span className="flex size-11 shrink-0 items-center justify-center rounded-full bg-accent-soft text-accent">
              <Icon size={20} />
            </span>
            <span className="min-w-0 flex-1">
              <span className="block truncate font-semibold font-serif">{name}</span>
              <span className="block truncate text-muted text-sm">{note}</span>
            </span>
            <ChevronRight size={18} className="shrink-0 text-muted" />
          </Link>
        </li>
      ))}
    </ul>
  );
}
