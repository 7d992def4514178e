import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { StartedSeries } from "~/contracts/series-progress/calls";
import { useSession } from "~/web/core/session";
import { BookCover } from "~/web/ui/book-cover";
import { Carousel } from "~/web/ui/carousel";
import { Meter } from "~/web/ui/meter";
import { inProgressQuery, tallyText } from "./queries";

/** Shows only to a reader who has a next volume. The home's own shelves report a loading or failing site. */
export function SeriesInProgress() {
  const { isSignedIn } = useSession();
  const items = useQuery({ ...inProgressQuery, enabled: isSignedIn }).data?.items ?? [];
  if (!isSignedIn || items.length === 0) return null;
  return (
    <Carousel title="Suas séries em andamento">
      {items.map((started) => (
        <NextVolume key={started.series.id} {...started} />
      ))}
    </Carousel>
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
