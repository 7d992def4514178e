import { useMutation } from "@tanstack/react-query";
import type { Book, BookEdition } from "~/contracts/books/shapes";
import { useUnfolded } from "~/web/core/places";
import { Badge } from "~/web/ui/badge";
import { BookCover } from "~/web/ui/book-cover";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import { toastFailure } from "~/web/ui/toast";
import { factLines } from "./edition-facts";
import { announceEdition, api } from "./queries";

const EditionDialog = lazyPart(() => import("./edition-dialog"));
const DeleteEditionDialog = lazyPart(() => import("./delete-edition-dialog"));

/** More start folded, so that the reviews are within reach on a phone. Hers always shows. */
const SHOWN_AT_FIRST = 3;

export function Editions({ book, heldId }: { book: Book; heldId?: string | null }) {
  const [isUnfolded = false, setUnfolded] = useUnfolded("editions");
  const adder = useOpener();
  const { editions } = book;
  const shown = editions.filter(({ id }, at) => isUnfolded || at < SHOWN_AT_FIRST || id === heldId);
  return (
    <section id="edicoes" aria-label="Edições" className={editions.length === 0 ? "visitor:hidden" : undefined}>
      <h2 className="section-title">Edições</h2>
      {editions.length === 0 ? (
        <p className="mt-2 text-muted">O catálogo ainda não descreve nenhuma edição deste livro.</p>
      ) : (
        <ul className="divide-y divide-line">
          {shown.map((edition) => (
            <EditionRow key={edition.id} book={book} edition={edition} isHeld={edition.id === heldId} />
          ))}
        </ul>
      )}
      <div className="flex flex-wrap gap-x-6 *:min-h-11">
        {editions.length > SHOWN_AT_FIRST && (
          <button type="button" aria-expanded={isUnfolded} className="link" onClick={() => setUnfolded(!isUnfolded)}>
            {isUnfolded ? "Recolher edições" : `Ver as ${editions.length} edições`}
          </button>
        )}
        <button type="button" className="link visitor:hidden" {...adder.button}>
          Adicionar edição
        </button>
      </div>
      {adder.show(<EditionDialog book={book} onClose={adder.close} />)}
    </section>
  );
}

function EditionRow({ book, edition, isHeld }: { book: Book; edition: BookEdition; isHeld: boolean }) {
  const [id, editionId, factsId] = [book.id, edition.id, `edicao-${edition.id}`];
  const choose = useMutation({
    mutationFn: () => api("PUT /books/:id/my-edition", { params: { id }, body: { editionId } }),
    onSuccess: announceEdition,
    onError: toastFailure("Falha ao salvar a edição."),
  });
  const deleting = useOpener();
  return (
    <li className="grid grid-cols-[3rem_minmax(0,1fr)] items-start gap-x-4 py-4 lg:grid-cols-[3rem_minmax(0,1fr)_auto]">
      <BookCover book={{ ...book, title: edition.title, cover: edition.cover }} className="row-span-2" />
      <div id={factsId} className="wrap-anywhere text-muted text-sm">
        <p className="font-semibold font-serif text-base text-ink leading-snug">{edition.title}</p>
        {factLines(edition).map((line) => (
          <p key={line}>{line}</p>
        ))}
        {edition.isOwn && <Badge className="mt-1">Só você vê esta edição</Badge>}
      </div>
      <div className="flex flex-wrap gap-2 visitor:hidden max-lg:mt-2">
        {/* One button for both states, so that the focus stays where it was. */}
        <Button
          variant="secondary"
          size="sm"
          aria-describedby={factsId}
          aria-pressed={isHeld}
          className="aria-pressed:border-accent aria-pressed:bg-accent-soft aria-pressed:text-accent"
          onClick={() => isHeld || choose.mutate()}
        >
          {isHeld ? "Sua edição" : "Esta é a minha edição"}
        </Button>
        {edition.isOwn && (
          <Button variant="ghost" size="sm" aria-describedby={factsId} {...deleting.button}>
            Excluir edição
          </Button>
        )}
      </div>
      {deleting.show(<DeleteEditionDialog id={id} editionId={editionId} onClose={deleting.close} />)}
    </li>
  );
}
