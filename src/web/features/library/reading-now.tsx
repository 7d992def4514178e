import { useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { useSession } from "~/web/core/session";
import { Carousel } from "~/web/ui/carousel";
import { lazyPart, readerPart } from "~/web/ui/lazy-part";
import { QueryView, Skeleton } from "~/web/ui/states";
import { LOAD_FAILED, libraryQuery } from "./queries";

const MAX_SHOWN = 24;
/** Every state has this height, so the home does not move when the books arrive. */
const CARD = "panel flex h-43 flex-col gap-2 p-3.5";

const CurrentBook = lazyPart(() => import("./current-book"), <Skeleton className="h-full" />);
const Streak = readerPart(() => import("./diary/streak"));

interface Props {
  /** What a newcomer is offered, in a card after her books. */
  welcome?: ReactNode;
}

/** What the signed-in home starts with. */
export function ReadingToday({ welcome }: Props) {
  if (useSession().isVisitor) return null;
  return (
    <div className="frame grid grid-cols-1 items-end gap-x-10 pt-3 visitor:hidden lg:grid-cols-[minmax(0,1fr)_22rem]">
      <ReadingNow welcome={welcome} />
      <Link
        to="/diario"
        className="panel flex h-16 px-3.5 hover:border-line-strong lg:mb-3 lg:h-43 lg:flex-col lg:justify-evenly lg:px-6"
      >
        <span className="font-semibold font-serif text-xl max-lg:sr-only">Diário de leitura</span>
        <Streak />
      </Link>
    </div>
  );
}

export function ReadingNow({ welcome }: Props) {
  const { isSignedIn, user, error } = useSession();
  const reading = useQuery({ ...libraryQuery({ status: "reading", limit: MAX_SHOWN }), enabled: isSignedIn });

  // A finished book leaves the carousel before the list reloads.
  const items = reading.data?.items.filter(({ status }) => status === "reading") ?? [];
  const isSettled = Boolean(reading.data && (user || error));
  const isWelcoming = isSettled && welcome && user?.isNewcomer;
  const skeleton = <Skeleton className="h-43 w-76" />;
  const seeAll = (
    <Link to="/biblioteca?status=lendo" className="link shrink-0 py-3 text-sm">
      Abrir biblioteca
    </Link>
  );
  return (
    <Carousel title="Lendo agora" action={seeAll}>
      {isSettled &&
        items.map((item) => (
          <li key={item._id} className={`${CARD} w-76 only:w-full`}>
            <CurrentBook item={item} />
          </li>
        ))}
      {isWelcoming && <li className={`${CARD} w-76 border-transparent bg-accent-soft only:w-full`}>{welcome}</li>}
      {(!isSettled || (items.length === 0 && !isWelcoming)) && (
        <li className="h-43 w-full">
          <QueryView query={reading} errorText={LOAD_FAILED} skeleton={skeleton}>
            {() => (isSettled ? <NothingOpen /> : skeleton)}
          </QueryView>
        </li>
      )}
    </Carousel>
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
