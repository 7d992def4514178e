import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import type { BookCard } from "~/contracts/books/shapes";
import { STATUS_LABELS } from "~/contracts/library/limits";
import { Options } from "~/web/ui/fields";
import { libraryQuery } from "./queries";
import { useShelving } from "./shelving";

interface Props {
  book: BookCard;
  among: string[];
  editionId?: string;
}

/** Shelves a book from its card. `among` is every book on the page, so that one request serves them all. */
export default function CardShelver({ book, among, editionId }: Props) {
  const source = { bookIds: among.join() };
  const { data, isPending } = useQuery(libraryQuery(source));
  const item = data?.items.find(({ bookId }) => bookId === book.id);
  const shelving = useShelving(book.id, item, source, editionId);
  return (
    <select
      {...shelving}
      aria-label={`Adicionar à biblioteca: ${book.title}`}
      disabled={isPending}
      className={clsx(
        "input truncate rounded-full pl-4 font-semibold",
        shelving.value ? "border-accent bg-accent-soft text-accent" : "border-line",
      )}
    >
      <option value="" disabled>
        Adicionar
      </option>
      <Options labels={STATUS_LABELS} />
    </select>
  );
}
