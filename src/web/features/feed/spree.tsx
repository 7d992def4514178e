import { ChevronDown } from "lucide-react";
import type { ReactNode } from "react";
import { countOf } from "~/common/numbers";
import type { Run } from "~/common/runs";
import type { FeedItem } from "~/contracts/feed/calls";
import { STATUS_VERBS } from "~/contracts/library/limits";
import { useUnfolded } from "~/web/core/places";
import { BookCover } from "~/web/ui/book-cover";

const COVERS = 3;

export function isSameDeed(first: FeedItem, next: FeedItem): boolean {
  return (
    first.type === "reading" &&
    next.type === "reading" &&
    first.status === next.status &&
    first.user._id === next.user._id
  );
}

/** One reader shelving many books in a row takes one card and a line, so that she does not bury the others. */
export function Spree({
  items: [first, ...rest],
  card,
}: {
  items: Run<FeedItem>;
  card: (item: FeedItem) => ReactNode;
}) {
  const [isOpen = false, setOpen] = useUnfolded(`spree ${first._id}`);
  const folds = first.type === "reading" && rest.length > 1;
  return (
    <>
      {card(first)}
      {folds && (
        <button
          type="button"
          aria-expanded={isOpen}
          className="mx-auto -mt-4 flex w-[92%] items-center gap-1.5 rounded-b-2xl border border-line border-t-0 bg-sunken px-3 py-2 text-left text-sm"
          onClick={() => setOpen(!isOpen)}
        >
          <span aria-hidden="true" className="flex gap-1">
            {rest.slice(0, COVERS).map(({ _id, book }) => (
              <BookCover key={_id} book={book} className="w-7" />
            ))}
          </span>
          <span className="ml-1 flex-1 font-medium">{`E ${STATUS_VERBS[first.status]} mais ${countOf(rest.length, "livro")}`}</span>
          <ChevronDown size={18} className={isOpen ? "rotate-180" : undefined} />
        </button>
      )}
      {(isOpen || !folds) && rest.map(card)}
    </>
  );
}
