import { useInfiniteQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { Status } from "~/contracts/library/limits";
import type { shelfCalls } from "~/contracts/shelves/calls";
import { apiFor } from "~/web/core/api";
import { Avatar } from "~/web/ui/avatar";
import { Button } from "~/web/ui/button";
import { Stars } from "~/web/ui/stars";
import { Skeleton } from "~/web/ui/states";
import { FriendEntriesLink } from "./friend-entries";

const api = apiFor<typeof shelfCalls>();

const DOING: Record<Status, string> = {
  read: "Leu",
  reading: "Está lendo",
  "to-read": "Quer ler",
  abandoned: "Abandonou",
};

/** One row of one height in every state, so that the reviews below it never move. */
export default function FriendsOnBook({ bookId }: { bookId: string }) {
  const { data, isError, refetch, hasNextPage, fetchNextPage } = useInfiniteQuery({
    queryKey: ["friends-on-book", bookId],
    queryFn: ({ pageParam: page }) => api("GET /books/:id/friends", { params: { id: bookId }, query: { page } }),
    initialPageParam: 1,
    getNextPageParam: ({ page, totalPages }) => (page < totalPages ? page + 1 : null),
  });
  const friends = data?.pages.flatMap((page) => page.friends);
  return (
    <section aria-label="Quem você segue">
      <div className="flex items-center justify-between gap-4 sm:justify-start">
        <h2 className="eyebrow">Quem você segue</h2>
        <FriendEntriesLink bookId={bookId} />
      </div>
      <ul className="shelf h-17 items-center text-muted text-sm *:w-auto *:max-w-full">
        {friends?.map(({ user, status, rating, reviewId }) => (
          <li key={user._id}>
            <Link
              to={reviewId ? `/review/${reviewId}` : `/perfil/${user._id}`}
              className="group flex items-center gap-2.5"
            >
              <Avatar person={user} />
              <span>
                <span className="block max-w-40 truncate font-semibold text-ink group-hover:underline">
                  {user.name}
                </span>
                {`${status ? DOING[status] : "Avaliou"} `}
                {rating !== null && <Stars value={rating} className="text-xs" />}
              </span>
            </Link>
          </li>
        ))}
        <li className="empty:hidden">
          {!friends && !isError && <Skeleton className="h-11 w-44" />}
          {friends?.length === 0 && (
            <>
              {"Ninguém mostrou este livro ainda. "}
              <Link to="/comunidade" className="link">
                Encontrar leitores
              </Link>
            </>
          )}
          {(isError || hasNextPage) && (
            <Button variant="secondary" size="sm" onClick={() => (hasNextPage ? fetchNextPage() : refetch())}>
              {isError ? "Não carregou. Tentar de novo" : "Mais pessoas"}
            </Button>
          )}
        </li>
      </ul>
    </section>
  );
}
