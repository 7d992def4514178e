import { ChevronDown, ChevronUp, X } from "lucide-react";
import { useRef, useState } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { BookLine } from "~/web/ui/book-line";
import { IconButton } from "~/web/ui/button";
import type { ListPage } from "./queries";
import { useRearrange } from "./use-rearrange";

export default function ListOrganizer({ data }: { data: ListPage }) {
  const { books, total, page, limit } = data;
  const { rearrange, hasFailed } = useRearrange(data);
  const [news, setNews] = useState("Use as setas ou digite a nova posição de um livro.");
  const rows = useRef<HTMLOListElement>(null);
  const first = (page - 1) * limit + 1;

  function place(book: BookCard, position?: number) {
    // The row is about to leave this page, and focus must not go with it.
    const isLeaving = !position || position < first || position >= first + limit;
    if (isLeaving) setTimeout(() => rows.current?.focus({ preventScroll: true }));
    rearrange({ book, from: first + books.indexOf(book), to: position });
    setNews(position ? `${book.title} foi para a posição ${position}.` : `${book.title} saiu da lista.`);
  }

  return (
    <div>
      <p role="status" className="mb-3 truncate text-muted text-sm">
        {hasFailed ? "A última mudança não foi salva." : news}
      </p>
      <ol
        ref={rows}
        tabIndex={-1}
        start={first}
        aria-label="Ordem dos livros"
        className="panel divide-y divide-line outline-none"
      >
        {books.map((book, offset) => (
          <Row key={book.id} book={book} position={first + offset} total={total} onPlace={(to) => place(book, to)} />
        ))}
      </ol>
    </div>
  );
}

interface RowProps {
  book: BookCard;
  position: number;
  total: number;
  onPlace: (position?: number) => void;
}

function Row({ book, position, total, onPlace }: RowProps) {
  const [typed, setTyped] = useState<string>();
  const moveTo = (wanted: number) => {
    const to = Math.min(Math.max(wanted, 1), total);
    if (Number.isInteger(to) && to !== position) onPlace(to);
  };
  const commit = () => {
    if (typed) moveTo(Number(typed));
    setTyped(undefined);
  };
  // `aria-disabled`, because a disabled button would drop the focus of someone who pressed it to the end.
  const arrow = "aria-disabled:opacity-35";
  return (
    <li className="flex flex-wrap items-center gap-x-3 gap-y-2 p-3">
      <div className="min-w-0 flex-1 basis-56">
        <BookLine book={book} />
      </div>
      <div className="ml-auto flex items-center">
        <input
          aria-label={`Posição de ${book.title}`}
          inputMode="numeric"
          className="input mr-1 w-16 px-1 text-center tabular-nums"
          value={typed ?? position}
          onChange={(event) => setTyped(event.target.value)}
          onBlur={commit}
          onKeyDown={(event) => event.key === "Enter" && commit()}
        />
        <IconButton
          label={`Subir ${book.title}`}
          aria-disabled={position === 1}
          className={arrow}
          onClick={() => moveTo(position - 1)}
        >
          <ChevronUp size={20} />
        </IconButton>
        <IconButton
          label={`Descer ${book.title}`}
          aria-disabled={position === total}
          className={arrow}
          onClick={() => moveTo(position + 1)}
        >
          <ChevronDown size={20} />
        </IconButton>
        <IconButton label={`Tirar ${book.title} da lista`} onClick={() => onPlace()}>
          <X size={18} />
        </IconButton>
      </div>
    </li>
  );
}
