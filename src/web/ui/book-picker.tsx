import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import type { libraryCalls } from "~/contracts/library/calls";
import type { searchCalls } from "~/contracts/search/calls";
import { apiFor } from "~/web/core/api";
import { BookCover } from "~/web/ui/book-cover";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { QueryView } from "~/web/ui/states";
import { AddBookOffer } from "./add-book-offer";
import { toastFailure } from "./toast";

const api = apiFor<typeof searchCalls & typeof libraryCalls>();
const SHOWN = 8;
const TYPING_PAUSE_MS = 250;

const SHELVES = { "to-read": "Dos que você quer ler", reading: "Dos que você está lendo" };

interface Props {
  title: string;
  /** Her books that are offered before she types. */
  shelf?: keyof typeof SHELVES;
  searchFor?: string;
  send: (bookId: string, book: BookCard) => Promise<unknown>;
  children?: ReactNode;
  onClose: () => void;
}

export function BookPicker({ title, shelf = "to-read", searchFor = "", send, children, onClose }: Props) {
  const [text, setText] = useState(searchFor);
  const q = text.trim();
  const action = useMutation({
    mutationFn: (book: BookCard) => send(book.id, book),
    onError: toastFailure("Falha ao escolher o livro."),
  });
  const query = useQuery({
    queryKey: ["book-picker", shelf, q],
    queryFn: ({ signal }) => (q ? search(q, signal) : booksOn(shelf)),
    placeholderData: keepPreviousData,
  });
  return (
    <Dialog title={title} onClose={onClose}>
      <TextField type="search" label="Título ou autor" value={text} onChange={(event) => setText(event.target.value)} />
      <div className="mt-3 h-80 overflow-y-auto">
        <QueryView query={query} errorText="Erro ao buscar livros.">
          {({ books, caption }) => (
            <>
              <p role="status" className="py-1 text-muted text-sm">
                {caption}
              </p>
              {books.map((book) => (
                <button
                  key={book.id}
                  type="button"
                  disabled={action.isPending}
                  className="flex w-full items-center gap-3 rounded-xl p-2 text-left -outline-offset-2 hover:bg-sunken"
                  onClick={() => action.mutate(book, { onSuccess: onClose })}
                >
                  <BookCover book={book} className="w-10 shrink-0" />
                  <span className="min-w-0 *:block *:truncate">
                    <span className="font-semibold font-serif">{book.title}</span>
                    <span className="text-muted text-sm">{book.authors[0]}</span>
                  </span>
                </button>
              ))}
            </>
          )}
        </QueryView>
      </div>
      <AddBookOffer title={q} className={q ? "mt-3" : "invisible mt-3"} />
      {children}
    </Dialog>
  );
}

async function search(q: string, signal: AbortSignal) {
  // The next key aborts the signal, so only the text at a pause is sent.
  await new Promise((resolve) => setTimeout(resolve, TYPING_PAUSE_MS));
  const { items, total, nearTotal } = await api("GET /books/search", { query: { q, limit: SHOWN }, signal });
  const found = nearTotal < total ? "Resultados" : "Não achamos esse livro. Estes são parecidos:";
  return { books: items, caption: total > 0 ? found : "Nenhum livro encontrado." };
}

async function booksOn(status: keyof typeof SHELVES) {
  const { items } = await api("GET /library-items", { query: { status, limit: SHOWN } });
  const caption = items.length > 0 ? SHELVES[status] : "Digite para buscar no catálogo.";
  return { books: items.map(({ book }) => book), caption };
}
