import { keepPreviousData, useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { BookCardSkeletons } from "~/web/ui/book-card";
import { ButtonLink } from "~/web/ui/button";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { PAGE_SIZE, useSieve } from "./address";
import { Bookcase } from "./bookcase";
import { LOAD_FAILED, libraryQuery } from "./queries";
import { useView, VIEWS } from "./views";

const SKELETON_CARDS = 8;

interface Props {
  ownerId?: string;
  /** Beside the count of books, where it can arrive late and move nothing. */
  notice?: ReactNode;
}

/** The signed-in reader's library or, with `ownerId`, an admin's read-only view of someone else's. */
export function Library({ ownerId, notice }: Props) {
  const { sieve, page } = useSieve();
  const [view] = useView();
  const query = useQuery({
    ...libraryQuery({ ...sieve, page, limit: PAGE_SIZE, summary: "1" }, ownerId),
    placeholderData: keepPreviousData,
  });
  const skeleton = (
    <>
      <Skeleton className="h-10 max-w-md rounded-full" />
      <Skeleton className="mt-4 mb-17 h-11" />
      <BookCardSkeletons count={SKELETON_CARDS} className={VIEWS[view === "list" ? "cards" : view].layout} />
    </>
  );
  return (
    <QueryView query={query} errorText={LOAD_FAILED} skeleton={skeleton}>
      {(list) => (
        <Bookcase
          list={list}
          notice={notice}
          isOwn={!ownerId}
          isStale={query.isPlaceholderData}
          noBooks={<NoBooks isOwn={!ownerId} />}
        />
      )}
    </QueryView>
  );
}

function NoBooks({ isOwn }: { isOwn: boolean }) {
  const actions = (
    <div className="flex flex-wrap justify-center gap-3">
      <ButtonLink to="/">Explorar livros</ButtonLink>
      <ButtonLink to="/importar" variant="secondary">
        Trazer minha estante
      </ButtonLink>
    </div>
  );
  return (
    <EmptyState action={isOwn && actions}>
      {isOwn
        ? "Você ainda não adicionou livros. Abra um título e escolha um status."
        : "Este usuário ainda não adicionou livros."}
    </EmptyState>
  );
}
