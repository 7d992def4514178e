import { Link } from "react-router";
import type { LibraryItem } from "~/contracts/library/shapes";
import { BookCover } from "~/web/ui/book-cover";
import { Forecast } from "./diary/forecast";
import { ProgressButton } from "./progress-button";

export default function CurrentBook({ item }: { item: LibraryItem }) {
  return (
    <>
      <div className="flex gap-4">
        <BookCover book={item.book} isEager className="w-19 shrink-0" />
        <div className="flex min-w-0 flex-1 flex-col">
          <h3 className="line-clamp-2 text-wrap font-semibold font-serif leading-snug">
            <Link to={`/livro/${item.bookId}`} className="hover:underline">
              {item.title}
            </Link>
          </h3>
          <p className="mb-auto truncate text-muted text-sm">{item.author ?? "Autor desconhecido"}</p>
          <ProgressButton item={item} />
        </div>
      </div>
      <Forecast item={item} />
    </>
  );
}
