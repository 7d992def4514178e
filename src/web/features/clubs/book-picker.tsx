import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import type { ClubBook } from "~/contracts/clubs/shapes";
import type { libraryCalls } from "~/contracts/library/calls";
import type { searchCalls } from "~/contracts/search/calls";
import { apiFor } from "~/web/core/api";
import { BookCover } from "~/web/ui/book-cover";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { QueryView } from "~/web/ui/states";
import { useAction } from "./use-action";

const api = apiFor<typeof searchCalls & typeof libraryCalls>();
const SHOWN = 8;
const TYPING_PAUSE_MS = 250;

interface Props {
  title: string;
  send: (bookId: string) => Promise<unknown>;
  onClose: () => void;
}

export function BookPicker({ title, send, onClose }: Props) {
  const [text, setText] = useState("");
  const q = text.trim();
  const action = useAction();
  const query = useQuery({
    queryKey: ["clubs", "picker", q],
    queryFn: ({ signal }) => (q ? search(q, signal) : wantedBooks()),
    placeholderData: keepPreviousData,
  });
  return (
    <Dialog title={title} onClose={onClose}>
      <TextField type="search" label="Título ou autor" value={text} onChange={(event) => setText(event.target.value)} />
      <div className="mt-3 h-80 overflow-y-auto">
        <QueryView query={query} errorText="Erro ao buscar livros.">
          {(books) => (
            <>
              <p role="status" className="py-1 text-muted text-sm">
                {caption(q, books.length)}
              </p>
              {books.map((book) => (
                <button
                  key={book.id}
                  type="button"
                  disabled={action.isPending}
                  className="flex w-full items-center gap-3 rounded-xl p-2 text-left -outline-offset-2 hover:bg-sunken"
                  onClick={() => action.mutate(() => send(book.id), { onSuccess: onClose })}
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
    </Dialog>
  );
}

function caption(q: string, count: number): string {
  if (q) return count > 0 ? "Resultados" : "Nenhum livro encontrado.";
  return count > 0 ? "Dos que você quer ler" : "Digite para buscar no catálogo.";
}

async function search(q: string, signal: AbortSignal): Promise<ClubBook[]> {
  // The next key aborts the signal, so only the text at a pause is sent.
  await new Promise((resolve) => setTimeout(resolve, TYPING_PAUSE_MS));
  return (await api("GET /books/search", { query: { q, limit: SHOWN }, signal })).items;
}

async function wantedBooks(): Promise<ClubBook[]> {
  const { items } = await api("GET /library-items", { query: { status: "to-read", limit: SHOWN } });
  return items.map(({ book }) => book);
}
