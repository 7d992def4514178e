import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import { readLink } from "~/contracts/clubs/point";
import type { Club } from "~/contracts/clubs/shapes";
import { useAddress } from "~/web/core/address";
import { BookCover } from "~/web/ui/book-cover";
import { PagedView } from "~/web/ui/paged-view";
import { readsQuery } from "./queries";

export const WITHDRAWN_BOOK = { id: "0", title: "Livro fora do catálogo", authors: [], cover: null };

/** Each leads a member to its conversation, and anyone else to its book. */
export function PastReads({ club }: { club: Club }) {
  const query = useQuery(readsQuery(club._id, useAddress().page));
  if (!club.currentRead || (!club.role && query.data?.total === 1)) return null;
  return (
    <section className="mt-10">
      <h2 className="section-title mb-4">Leituras do clube</h2>
      <PagedView query={query} errorText="Erro ao carregar as leituras." empty={null}>
        {({ reads }) => (
          <ul className="grid grid-cols-[repeat(auto-fill,minmax(5.5rem,1fr))] gap-4">
            {reads
              .filter(({ book }) => book || club.role)
              .map(({ _id, book, isFinished }) => (
                <li key={_id}>
                  <Link to={club.role ? readLink(club._id, _id) : `/livro/${book?.id}`} className="group block text-sm">
                    <BookCover book={book ?? WITHDRAWN_BOOK} />
                    <span className="wrap-anywhere mt-2 line-clamp-2 font-semibold group-hover:underline">
                      {(book ?? WITHDRAWN_BOOK).title}
                    </span>
                    <span className="text-muted">{isFinished ? "Encerrada" : "Em curso"}</span>
                  </Link>
                </li>
              ))}
          </ul>
        )}
      </PagedView>
    </section>
  );
}
