import { useQuery } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Carousel } from "~/web/ui/carousel";
import { lazyPart, readerPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import { QueryView, Skeleton } from "~/web/ui/states";
import { rhythmQuery } from "./diary/queries";
import { LOAD_FAILED, libraryQuery } from "./queries";

export const readingQuery = libraryQuery({ status: "reading", limit: 24 });

/** Every state has this height, so the home does not move when the books arrive. */
const CARD = "panel flex h-43 flex-col gap-2 p-3.5";

const CurrentBook = lazyPart(() => import("./current-book"), <Skeleton className="h-full" />);
const StartDialog = lazyPart(() => import("./start-dialog"));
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
  const reading = useQuery({ ...readingQuery, enabled: isSignedIn, refetchOnWindowFocus: true });
  const order = useOrderOnArrival();

  // A finished book leaves the carousel before the list reloads.
  const items = reading.data?.items.filter(({ status }) => status === "reading") ?? [];
  if (order) items.sort((one, other) => order.indexOf(one._id) - order.indexOf(other._id));
  const isSettled = Boolean(reading.data && order && (user || error));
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

/** The book that she last read comes first. The order then holds, so that no card moves from under her finger. */
function useOrderOnArrival(): string[] | undefined {
  const rhythm = useQuery({ ...rhythmQuery, enabled: useSession().isSignedIn });
  const [order, setOrder] = useState<string[]>();
  if (!order && !rhythm.isPending) setOrder(rhythm.data?.itemIds ?? []);
  return order;
}

function NothingOpen() {
  const opener = useOpener();
  return (
    <div className={`${CARD} items-center justify-center text-center`}>
      <p className="font-semibold font-serif text-lg">O que você está lendo?</p>
      <Button size="sm" {...opener.button}>
        Escolher um livro
      </Button>
      <Link to="/importar" className="link py-1 text-sm">
        Ou traga sua estante do Skoob ou do Goodreads
      </Link>
      {opener.show(<StartDialog onClose={opener.close} />)}
    </div>
  );
}
