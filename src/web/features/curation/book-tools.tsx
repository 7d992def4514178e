import { ImagePlus, Pencil } from "lucide-react";
import type { Book } from "~/contracts/books/shapes";
import { useSession } from "~/web/core/session";
import { Button, ButtonLink } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";

const CorrectBookDialog = lazyPart(() => import("./correct-book-dialog"));
const SuggestCoverDialog = lazyPart(() => import("./suggest-cover-dialog"));

/** `isCoverSuggested`: the cover on show is the reader's own suggestion, still waiting. */
export function BookTools({ book }: { book: Book & { isCoverSuggested?: boolean } }) {
  const { isLibrarian } = useSession();
  const opener = useOpener();
  const corrector = useOpener();
  return (
    <>
      {isLibrarian ? (
        <ButtonLink to={`/admin/livros?editar=${book.id}`} variant="ghost" size="sm">
          <Pencil size={16} />
          Editar livro
        </ButtonLink>
      ) : (
        (!book.cover || book.isCoverSuggested) && (
          <Button variant="ghost" size="sm" {...opener.button}>
            <ImagePlus size={18} />
            {book.cover ? "Trocar capa sugerida" : "Sugerir capa"}
          </Button>
        )
      )}
      {!isLibrarian && (
        <Button variant="ghost" size="sm" {...corrector.button}>
          <Pencil size={16} />
          {book.isOwn ? "Corrigir livro" : "Sugerir correção"}
        </Button>
      )}
      {corrector.show(<CorrectBookDialog book={book} onClose={corrector.close} />)}
      {opener.show(<SuggestCoverDialog bookId={book.id} onClose={opener.close} />)}
    </>
  );
}
