import { type ReactNode, useId, useRef } from "react";
import { IconButton } from "./button";

interface Props {
  title: string;
  /** Beside the title, such as "Ver todos". */
  action?: ReactNode;
  /** One `li` for each card. */
  children: ReactNode;
}

/** Touch swipes it, Tab walks its cards, and the buttons move a screenful. */
export function Carousel({ title, action, children }: Props) {
  const titleId = useId();
  const list = useRef<HTMLUListElement>(null);
  const move = (direction: 1 | -1) => {
    const isCalm = matchMedia("(prefers-reduced-motion: reduce)").matches;
    list.current?.scrollBy({ left: direction * list.current.clientWidth, behavior: isCalm ? "auto" : "smooth" });
  };
  return (
    <section aria-labelledby={titleId}>
      <div className="mb-1 flex min-h-11 items-center gap-3">
        <h2 id={titleId} className="section-title mr-auto">
          {title}
        </h2>
        {action}
        <div className="hidden sm:flex">
          <IconButton label={`Recuar em ${title}`} className="glyph glyph-back" onClick={() => move(-1)} />
          <IconButton label={`Avançar em ${title}`} className="glyph glyph-forward" onClick={() => move(1)} />
        </div>
      </div>
      <ul ref={list} data-place={title} className="shelf">
        {children}
      </ul>
    </section>
  );
}
