import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { X } from "lucide-react";
import { useState } from "react";
import type { libraryCalls } from "~/contracts/library/calls";
import type { shelfCalls } from "~/contracts/shelves/calls";
import { MAX_FAVOURITES } from "~/contracts/shelves/limits";
import type { BookFace } from "~/contracts/shelves/shapes";
import { apiFor } from "~/web/core/api";
import { useEdits } from "~/web/core/draft";
import { BookCover } from "~/web/ui/book-cover";
import { Button } from "~/web/ui/button";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { Checkbox, TextField } from "~/web/ui/fields";
import { QueryView, Skeleton } from "~/web/ui/states";
import { toastFailure } from "~/web/ui/toast";

const api = apiFor<typeof libraryCalls & typeof shelfCalls>();
const PLACES = Array.from({ length: MAX_FAVOURITES }, (_, place) => place);

export default function FavouritesDialog({ saved, onClose }: { saved: BookFace[]; onClose: () => void }) {
  const edits = useEdits({ books: saved });
  const { books } = edits.values;
  const [text, setText] = useState("");
  const query = { q: text.trim() || undefined, order: "rating", limit: 20 } as const;
  const library = useQuery({
    queryKey: ["favourite-choices", query],
    async queryFn({ signal }) {
      const [marked, best] = await Promise.all([
        api("GET /library-items", { query: { ...query, mark: "favourite", limit: 100 }, signal }),
        api("GET /library-items", { query, signal }),
      ]);
      return { items: [...marked.items, ...best.items.filter(({ isFavourite }) => !isFavourite)] };
    },
    placeholderData: keepPreviousData,
  });
  const save = useMutation({
    mutationFn: () => api("PUT /users/me/favourites", { body: { bookIds: books.map(({ id }) => id) } }),
    onSuccess: onClose,
    onError: toastFailure("Falha ao salvar os favoritos."),
  });
  const isChosen = (book: BookFace) => books.some(({ id }) => id === book.id);
  const toggle = (book: BookFace) =>
    edits.change({ books: isChosen(book) ? books.filter(({ id }) => id !== book.id) : [...books, book] });
  return (
    <Dialog title="Seus quatro favoritos" onClose={onClose}>
      <div className="mx-auto mb-4 grid max-w-80 grid-cols-4 gap-3">
        {books.map((book) => (
          <button
            key={book.id}
            type="button"
            aria-label={`Tirar ${book.title}`}
            className="relative"
            onClick={() => toggle(book)}
          >
            <BookCover book={book} />
            <X size={22} className="absolute -top-2 -right-2 rounded-full bg-ink p-1 text-paper" />
          </button>
        ))}
        {PLACES.slice(books.length).map((place) => (
          <span key={place} className="aspect-2/3 rounded-md border border-line-strong border-dashed" />
        ))}
      </div>
      <TextField
        type="search"
        label="Buscar na sua biblioteca"
        value={text}
        onChange={({ target }) => setText(target.value)}
      />
      <div className="mt-2 h-52 overflow-y-auto px-1">
        <QueryView
          query={library}
          errorText="Erro ao carregar sua biblioteca."
          skeleton={<Skeleton className="h-48" />}
        >
          {({ items }) =>
            items.length === 0 ? (
              <p className="py-3 text-muted">Nenhum livro da sua biblioteca tem esse nome.</p>
            ) : (
              items.map(({ book }) => (
                <Checkbox
                  key={book.id}
                  label={book.title}
                  checked={isChosen(book)}
                  disabled={!isChosen(book) && books.length === MAX_FAVOURITES}
                  onChange={() => toggle(book)}
                />
              ))
            )
          }
        </QueryView>
      </div>
      <DialogActions>
        <Button variant="secondary" onClick={onClose}>
          Cancelar
        </Button>
        <Button disabled={save.isPending} onClick={() => save.mutate()}>
          Salvar
        </Button>
      </DialogActions>
    </Dialog>
  );
}
