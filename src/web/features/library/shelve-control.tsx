import type { BookCard } from "~/contracts/books/shapes";
import { STATUS_LABELS } from "~/contracts/library/limits";
import { Options } from "~/web/ui/fields";
import { ItemButtons } from "./item-buttons";
import { useOwnItem } from "./queries";
import { useShelving } from "./shelving";

/** One row of constant height, whoever is looking and whatever they hold. */
export function ShelveControl({ book }: { book: Pick<BookCard, "id"> }) {
  const item = useOwnItem(book.id);
  const shelving = useShelving(book.id, item, { bookId: book.id });
  return (
    <div className="flex items-center gap-1">
      <select
        aria-label="Adicionar à biblioteca"
        {...shelving}
        className="input min-w-0 flex-1 rounded-full border-accent bg-accent-soft pl-5 font-semibold text-accent"
      >
        <option value="" disabled>
          Adicionar à biblioteca
        </option>
        <Options labels={STATUS_LABELS} />
      </select>
      {item && <ItemButtons item={item} />}
    </div>
  );
}
