import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import type { AuthorGroup } from "~/contracts/authors/calls";
import type { BookCard } from "~/contracts/books/shapes";
import { BookGrid } from "~/web/ui/book-card";

export function AuthorBooks({
  items,
  groups = [],
  total,
}: {
  items: BookCard[];
  groups?: AuthorGroup[];
  total: number;
}) {
  if (groups.every((group) => !group.series && group.total === total)) return <BookGrid books={items} />;
  return (
    <div className="space-y-12">
      {groups.map(({ series, bookIds, total: count }) => (
        <section key={series?.id ?? "others"}>
          <div className="mb-4 flex flex-wrap items-baseline gap-x-4">
            <h2 className="section-title wrap-anywhere">{series?.name ?? "Outros livros"}</h2>
            <p className="mr-auto text-muted text-sm">{countOf(count, "livro")}</p>
            {series && (
              <Link to={`/serie/${series.id}`} aria-label={`Ver série ${series.name}`} className="link py-2 text-sm">
                Ver série
              </Link>
            )}
          </div>
          <BookGrid books={items.filter(({ id }) => bookIds.includes(id))} heading="h3" />
        </section>
      ))}
    </div>
  );
}
