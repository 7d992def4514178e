import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { BookCard, EAGER_COVERS } from "~/web/ui/book-card";
import { ButtonLink } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { Pagination } from "~/web/ui/pagination";
import { PersonLink } from "~/web/ui/person-link";
import { ShareButton } from "~/web/ui/share/share-button";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { EmptyState, Skeleton } from "~/web/ui/states";
import { ListBadge } from "./list-grid";
import type { ListPage } from "./queries";

const OwnerTools = lazyPart(() => import("./owner-tools"));
const ListOrganizer = lazyPart(() => import("./list-organizer"), <Skeleton className="h-64" />);

/** `report` shows to everyone but the owner. */
export function ListView({ data, report }: { data: ListPage; report: ReactNode }) {
  const { list, page, totalPages } = data;
  const address = useAddress();
  const isOwn = useSession().user?._id === list.user._id;
  const [isOrganizing, setOrganizing] = useState(false);
  return (
    <>
      <header className="mb-8">
        <Link to="/listas" className="eyebrow inline-block py-1.5 hover:underline">
          Listas
        </Link>
        <h1 className="page-title max-w-3xl">{list.title}</h1>
        {list.description && (
          <p className="reading mt-3 max-w-3xl text-lg text-muted">
            <SpoilerText text={list.description} />
          </p>
        )}
        <div className="mt-3 flex flex-wrap items-center gap-x-3 gap-y-1">
          <PersonLink person={list.user} />
          <span className="text-muted">{countOf(list.bookCount, "livro")}</span>
          <ListBadge list={list} />
          <div className="flex flex-wrap gap-1 sm:ml-auto">
            {list.isPublic && !list.isRemoved && <ShareButton path={`/lista/${list._id}`} text={list.title} />}
            {isOwn ? <OwnerTools list={list} isOrganizing={isOrganizing} onOrganize={setOrganizing} /> : report}
          </div>
        </div>
        {isOwn && list.isRemoved && (
          <p className="mt-4 rounded-xl bg-danger-soft p-4">
            A moderação tirou esta lista do ar.{" "}
            <Link to="/moderacao" className="link">
              Veja o motivo e como recorrer
            </Link>
            .
          </p>
        )}
      </header>
      {data.books.length === 0 ? (
        <EmptyState action={isOwn && <ButtonLink to="/busca">Buscar livros</ButtonLink>}>
          {list.bookCount > 0 ? "Não há nada nesta página." : "Esta lista ainda não tem livros."}
          {isOwn && " Na página de um livro, use “Pôr em uma lista”."}
        </EmptyState>
      ) : isOwn && isOrganizing ? (
        <ListOrganizer data={data} />
      ) : (
        <NumberedBooks data={data} />
      )}
      {Math.max(page, totalPages) > 1 && (
        <Pagination page={page} totalPages={totalPages} onChange={(next) => address.set({ page: next })} />
      )}
    </>
  );
}

function NumberedBooks({ data: { books, page, limit } }: { data: ListPage }) {
  const first = (page - 1) * limit + 1;
  return (
    <ol start={first} className="book-grid">
      {books.map((book, offset) => (
        <li key={book.id} className="relative">
          <BookCard book={book} isEager={offset < EAGER_COVERS} />
          <span className="pointer-events-none absolute -top-2 -left-2 flex h-8 min-w-8 items-center justify-center rounded-full border border-line bg-surface px-1.5 font-semibold font-serif text-sm">
            {first + offset}
          </span>
        </li>
      ))}
    </ol>
  );
}
