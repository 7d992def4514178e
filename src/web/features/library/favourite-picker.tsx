import { useQuery } from "@tanstack/react-query";
import { Heart } from "lucide-react";
import { useState } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { BookCover } from "~/web/ui/book-cover";
import { api, libraryQuery, SAVE_FAILED, useLibraryWrite } from "./queries";

/** The entries that a tap here added. A second tap takes one out again, unless it has changed since. */
const addedVersions = new Map<string, number>();

/** Covers that a tap makes favourites. A book that she lacks comes in as read, with no date. */
export function FavouritePicker({ books }: { books: BookCard[] }) {
  const { data } = useQuery(libraryQuery({ bookIds: books.map(({ id }) => id).join() }));
  return (
    <ul className="grid grid-cols-3 gap-4 sm:grid-cols-6">
      {books.map((book) => (
        <li key={book.id}>
          <Choice
            book={book}
            wasFavourite={data?.items.find(({ bookId }) => bookId === book.id)?.isFavourite ?? false}
          />
        </li>
      ))}
    </ul>
  );
}

function Choice({ book, wasFavourite }: { book: BookCard; wasFavourite: boolean }) {
  const [isPicked = wasFavourite, setPicked] = useState<boolean>();
  const save = useLibraryWrite({
    send: (isFavourite: boolean) => setFavourite(book.id, isFavourite),
    failure: SAVE_FAILED,
  });
  function toggle() {
    setPicked(!isPicked);
    save.mutate(!isPicked, { onError: () => setPicked(undefined) });
  }
  return (
    <button
      type="button"
      data-repeatable
      aria-label={book.title}
      aria-pressed={isPicked}
      className="group relative block w-full rounded-md ring-accent ring-offset-2 ring-offset-paper aria-pressed:ring-2"
      onClick={toggle}
    >
      <BookCover book={book} />
      <Heart
        size={30}
        className="absolute -top-2 -right-2 rounded-full bg-surface p-1.5 text-accent ring-1 ring-line group-aria-pressed:fill-current"
      />
    </button>
  );
}

async function setFavourite(id: string, isFavourite: boolean): Promise<void> {
  const { item, wasShelved } = await api("PATCH /books/:id/marks", {
    params: { id },
    body: { isFavourite, statusIfNew: "read" },
  });
  if (!wasShelved) addedVersions.set(item._id, item.version);
  const isSlip = !isFavourite && (!wasShelved || addedVersions.get(item._id) === item.version - 1);
  if (isSlip) await api("DELETE /library-items/:id", { params: { id: item._id } });
}
