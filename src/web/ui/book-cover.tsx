import { clsx } from "clsx";
import type { CoverSubject } from "~/common/covers/design";
import type { BookCard } from "~/contracts/books/shapes";
import { GeneratedCover } from "./generated-cover";
import { tintClass } from "./tint";

interface Props {
  book: CoverSubject & Pick<BookCard, "cover">;
  /** The page's main picture: loaded first, and at full size where the screen can show it. */
  isHero?: boolean;
  /** In view on arrival, so not worth deferring. */
  isEager?: boolean;
  /** Give it a width; the height follows. */
  className?: string;
}

export function BookCover({ book, isHero, isEager, className }: Props) {
  const { id, title, cover } = book;
  const small = `${cover}?size=small`;
  return (
    <span className={clsx("cover", cover && tintClass(id), className)}>
      {cover ? (
        <img
          src={small}
          alt={isHero ? `Capa de ${title}` : ""}
          width={300}
          height={450}
          loading={isHero || isEager ? undefined : "lazy"}
          fetchPriority={isHero ? "high" : undefined}
          {...(isHero && {
            srcSet: `${small} 300w, ${cover} 600w`,
            sizes: "(min-width: 48rem) 18rem, 10.5rem",
          })}
        />
      ) : (
        <GeneratedCover book={book} />
      )}
    </span>
  );
}
