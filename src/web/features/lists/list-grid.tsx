import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import type { List, ListPreview } from "~/contracts/lists/calls";
import { Badge } from "~/web/ui/badge";
import { BookCover } from "~/web/ui/book-cover";
import { Skeleton } from "~/web/ui/states";

const GRID = "grid grid-cols-[repeat(auto-fill,minmax(min(17rem,100%),1fr))] gap-4 sm:gap-6";

export function ListGrid({ lists, heading = "h2" }: { lists: ListPreview[]; heading?: "h2" | "h3" }) {
  return (
    <ul className={GRID}>
      {lists.map((list) => (
        <ListCard key={list._id} list={list} heading={heading} className="min-w-0" />
      ))}
    </ul>
  );
}

export function ListCard({
  list,
  heading: Heading,
  className,
}: {
  list: ListPreview;
  heading: "h2" | "h3";
  className: string;
}) {
  return (
    <li className={`panel relative overflow-hidden hover:border-line-strong ${className}`}>
      {/* Drawn from last to first, so that the first book lies on top. */}
      <div className="flex h-40 flex-row-reverse items-center justify-center bg-sunken">
        {list.books.toReversed().map((book) => (
          <BookCover key={book.id} book={book} className="-mx-2.5 w-20 shrink-0" />
        ))}
        {list.books.length === 0 && <span className="text-muted text-sm">Ainda sem livros</span>}
      </div>
      <div className="p-4">
        <Heading className="wrap-anywhere line-clamp-2 text-wrap font-semibold font-serif text-lg leading-snug">
          <Link
            to={`/lista/${list._id}`}
            className="outline-none after:absolute after:inset-0 after:rounded-2xl after:-outline-offset-2 focus-visible:after:outline-2 focus-visible:after:outline-accent focus-visible:after:outline-solid"
          >
            {list.title}
          </Link>
        </Heading>
        <p className="mt-1 flex items-center gap-2 text-muted text-sm">
          <span className="truncate">{`${countOf(list.bookCount, "livro")} · ${list.user.name}`}</span>
          <ListBadge list={list} />
        </p>
      </div>
    </li>
  );
}

export function ListBadge({ list }: { list: List }) {
  if (list.isRemoved) return <Badge tone="danger">Fora do ar</Badge>;
  return list.isPublic ? null : <Badge>Privada</Badge>;
}

export function ListGridSkeleton() {
  return (
    <div className={GRID}>
      <Skeleton className="h-60" />
      <Skeleton className="h-60" />
      <Skeleton className="h-60" />
    </div>
  );
}
