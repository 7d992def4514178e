import { useQuery } from "@tanstack/react-query";
import { useEffect, useRef, useState } from "react";
import { Link } from "react-router";
import type { StartedSeries } from "~/contracts/series-progress/calls";
import { useSession } from "~/web/core/session";
import { BookCover } from "~/web/ui/book-cover";
import { Carousel } from "~/web/ui/carousel";
import { Meter } from "~/web/ui/meter";
import { QueryView, Skeleton } from "~/web/ui/states";
import { inProgressQuery, tallyText } from "./queries";

/** Its room is kept from the first paint. With no next volume to show, it gives the room up only out of sight. */
export function SeriesInProgress() {
  const { isSignedIn, isVisitor } = useSession();
  const query = useQuery({ ...inProgressQuery, enabled: isSignedIn });
  const items = query.data?.items ?? [];
  const room = useRef<HTMLDivElement>(null);
  const [keepsRoom, setKeepsRoom] = useState(query.isPending);
  useEffect(() => {
    setKeepsRoom(query.isPending || (room.current !== null && room.current.getBoundingClientRect().top < innerHeight));
  }, [query.isPending]);

  if (isVisitor || (items.length === 0 && !keepsRoom)) return null;
  return (
    <div ref={room} className="visitor:hidden">
      <Carousel title="Suas séries em andamento">
        {items.map((started) => (
          <NextVolume key={started.series.id} {...started} />
        ))}
        {items.length === 0 && (
          <li className="h-36 w-full">
            <QueryView
              query={query}
              errorText="Erro ao carregar suas séries."
              skeleton={<Skeleton className="h-36 w-72" />}
            >
              {() => (
                <p className="panel h-full content-center px-6 text-center text-muted">
                  Comece uma série, e o próximo volume aparece aqui.
                </p>
              )}
            </QueryView>
          </li>
        )}{" "}
      </Carousel>
    </div>
  );
}

function NextVolume({ series, next, read, total }: StartedSeries) {
  const number = next.series.find(({ id }) => id === series.id)?.position;
  return (
    <li className="panel relative flex h-36 w-72 gap-4 p-3.5">
      <BookCover book={next} className="w-19 shrink-0" />
      <div className="flex min-w-0 flex-1 flex-col">
        <p className="eyebrow">{`Próximo: volume ${number}`}</p>
        <h3 className="mt-0.5 mb-auto line-clamp-2 text-wrap font-semibold font-serif leading-snug">
          <Link to={`/livro/${next.id}`} className="after:absolute after:inset-0 hover:underline">
            {next.title}
          </Link>
        </h3>
        <Link to={`/serie/${series.id}`} className="group relative text-sm leading-tight">
          <span className="block truncate font-medium text-accent group-hover:underline">{series.name}</span>
          <Meter value={read} max={total} className="my-1 h-1.5" />
          <span className="block text-muted text-xs">{tallyText({ read, total })}</span>
        </Link>
      </div>
    </li>
  );
}
