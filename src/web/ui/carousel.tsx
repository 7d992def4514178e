import { Children, type ReactNode, startTransition, useEffect, useRef, useState } from "react";
import { useSession } from "~/web/core/session";
import { IconButton } from "./button";
import { useIsHydrated } from "./is-hydrated";

/** As many cards as the widest screen shows. A served page holds no more, and the browser adds the rest. */
export const SCREENFUL = 6;

interface Props {
  title: string;
  /** Beside the title, such as "Ver todos". */
  action?: ReactNode;
  /** One `li` for each card. */
  children: ReactNode;
}

/** Touch swipes it, Tab walks its cards, and the buttons move a screenful. */
export function Carousel({ title, action, children }: Props) {
  const list = useRef<HTMLUListElement>(null);
  const cards = Children.toArray(children);
  const isWhole = useIsPageUp() || cards.length <= SCREENFUL;
  const [hasMoved, setMoved] = useState(false);
  const move = (direction: 1 | -1) => {
    const isCalm = matchMedia("(prefers-reduced-motion: reduce)").matches;
    list.current?.scrollBy({ left: direction * list.current.clientWidth, behavior: isCalm ? "auto" : "smooth" });
  };
  return (
    <section aria-label={title}>
      <div className="mb-1 flex min-h-11 items-center gap-3">
        <h2 className="section-title mr-auto">{title}</h2>
        {action}
        <div className="hidden sm:flex">
          <IconButton label={`Recuar em ${title}`} className="glyph glyph-back" onClick={() => move(-1)} />
          <IconButton label={`Avançar em ${title}`} className="glyph glyph-forward" onClick={() => move(1)} />
        </div>
      </div>
      <ul
        ref={list}
        data-place={isWhole ? title : undefined}
        className={hasMoved ? "shelf" : "shelf at-rest"}
        onScroll={() => setMoved(true)}
      >
        {isWhole ? cards : cards.slice(0, SCREENFUL)}
      </ul>
    </section>
  );
}

/** On a served page, turns true only after the reader's own parts are drawn. */
function useIsPageUp(): boolean {
  const { isSignedIn, isVisitor } = useSession();
  const [isUp, setUp] = useState(useIsHydrated());
  useEffect(() => {
    if (isSignedIn || isVisitor) startTransition(() => setUp(true));
  }, [isSignedIn, isVisitor]);
  return isUp;
}
