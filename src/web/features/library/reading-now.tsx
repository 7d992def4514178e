import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { LibraryItem } from "~/contracts/library/shapes";
import { useSession } from "~/web/core/session";
import { BookCover } from "~/web/ui/book-cover";
import { Shelf } from "~/web/ui/shelf";
import { QueryView, Skeleton } from "~/web/ui/states";
import { ProgressButton } from "./progress-button";
import { LOAD_FAILED, libraryQuery } from "./queries";

const MAX_SHOWN = 24;
/** Every state has this height, so the home does not move when the books arrive. */
const CARD = "panel flex h-36 gap-4 p-3.5";

export function ReadingNow() {
  const { isSignedIn, isVisitor } = useSession();
  const reading = useQuery({ ...libraryQuery({ status: "reading", limit: MAX_SHOWN }), enabled: isSignedIn });
  if (isVisitor) return null;

  // A finished book leaves the shelf before the list reloads.
  const items = reading.data?.items.filter(({ status }) => status === "reading") ?? [];
  const seeAll = (
    <Link to="/biblioteca?status=lendo" className="link shrink-0 py-3 text-sm">
      Abrir biblioteca
    </Link>
  );
  return (
    <div className="visitor:hidden">
      <Shelf title="Lendo agora" action={seeAll}>
        {items.map((item) => (
          <CurrentBook key={item._id} item={item} />
        ))}
        {items.length === 0 && (
          <li className="h-36 w-full">
            <QueryView query={reading} errorText={LOAD_FAILED} skeleton={<Skeleton className="h-36 w-72" />}>
              {() => <NothingOpen />}
            </QueryView>
          </li>
        )}
      </Shelf>
    </div>
  );
}

function CurrentBook({ item }: { item: LibraryItem }) {
  return (
    <li className={`${CARD} w-72`}>
      <BookCover book={item.book} isEager className="w-19 shrink-0" />
      <div className="flex min-w-0 flex-1 flex-col">
        <h3 className="line-clamp-2 text-wrap font-semibold font-serif leading-snug">
          <Link to={`/livro/${item.bookId}`} className="hover:underline">
            {item.title}
          </Link>
        </h3>
        <p className="mb-auto truncate text-muted text-sm">{item.author ?? "Autor desconhecido"}</p>
        <ProgressButton item={item} />
      </div>
    </li>
  );
}

function NothingOpen() {
  return (
    <div className={`${CARD} items-center justify-center text-center`}>
      <p className="max-w-md text-muted">
        Marque um livro como “Lendo” para acompanhar a leitura por aqui, ou{" "}
        <Link to="/importar" className="link">
          traga sua estante do Skoob ou do Goodreads
        </Link>
        .
      </p>
    </div>
  );
}
