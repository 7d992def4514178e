import { Heart } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { STATUS_LABELS } from "~/contracts/library/limits";
import { loanText } from "~/contracts/library/loan";
import { progressText } from "~/contracts/library/progress";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { LibraryItem } from "~/contracts/library/shapes";
import { BookCard } from "~/web/ui/book-card";
import { BookCover } from "~/web/ui/book-cover";
import { VolumeMark, volumeNumber } from "~/web/ui/series-place";
import { Stars } from "~/web/ui/stars";

interface Props {
  item: LibraryItem;
  heading: "h2" | "h3";
  isEager: boolean;
  /** The entry's one control: its menu, its tick box, or its bare status. */
  control: ReactNode;
}

export function Card({ item, heading, isEager, control }: Props) {
  return (
    <BookCard book={item.book} heading={heading} isEager={isEager} corner={control}>
      <p className="flex h-4 items-center gap-2 text-xs">
        <Verdict item={item} />
      </p>
    </BookCard>
  );
}

export function Cover({ item, isEager, control }: Props) {
  return (
    <div className="relative">
      <Link
        to={`/livro/${item.bookId}`}
        aria-label={`Ver detalhes de ${item.title}`}
        title={item.title}
        className="block rounded-md"
      >
        <BookCover book={item.book} isEager={isEager} />
      </Link>
      <VolumeMark book={item.book} />
      <div className="absolute -right-3 -bottom-3 z-10 scale-80">{control}</div>
    </div>
  );
}

export function Row({ item, heading: Heading, isEager, control }: Props) {
  const [place] = item.book.series;
  return (
    <article className="relative flex items-center gap-3 border-line border-b py-2">
      <BookCover book={item.book} isEager={isEager} className="w-10 shrink-0" />
      <div className="min-w-0 flex-1 text-muted text-sm">
        <Heading className="truncate font-semibold font-serif text-base text-ink">
          <Link to={`/livro/${item.bookId}`} className="after:absolute after:inset-0 hover:underline">
            {item.title}
          </Link>
        </Heading>
        <p className="truncate">
          {item.author ?? "Autor desconhecido"}
          {place && ` · ${place.name} ${volumeNumber(place) ?? ""}`}
        </p>
        <p className="flex items-center gap-2 text-xs">
          {standingOf(item)}
          <Verdict item={item} />
        </p>
        {item.loan && <p className="truncate text-accent text-xs">{loanText(item.loan)}</p>}
      </div>
      <div className="relative">{control}</div>
    </article>
  );
}

/** Her own stars and heart. */
function Verdict({ item }: Pick<Props, "item">) {
  return (
    <>
      {item.rating !== null && (
        <span title="Sua nota" className="flex">
          <span className="sr-only">Sua nota: </span>
          <Stars value={item.rating} />
        </span>
      )}
      {item.isFavourite && <Heart size={12} role="img" aria-label="Favorito" className="fill-current text-accent" />}
    </>
  );
}

function standingOf(item: LibraryItem): string {
  const label = STATUS_LABELS[item.status];
  if (item.progress) return `${label} · ${progressText(item.progress)}`;
  return item.status === "read" && item.lastFinishedOn
    ? `${label} em ${formatReadingDate(item.lastFinishedOn)}`
    : label;
}
