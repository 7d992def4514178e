import { useMutation } from "@tanstack/react-query";
import { BookCheck, Pencil, Trash2 } from "lucide-react";
import { Link } from "react-router";
import { excerpt } from "~/common/text";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { OwnQuote } from "~/contracts/quotes/shapes";
import { useDates } from "~/web/core/site";
import { BookCover } from "~/web/ui/book-cover";
import { BookPicker } from "~/web/ui/book-picker";
import { Button, ButtonLink, IconButton } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { useOpener } from "~/web/ui/opener";
import { ShareButton } from "~/web/ui/share/share-button";
import { StoryLink } from "~/web/ui/share/story-link";
import { toastFailure } from "~/web/ui/toast";
import { Passage } from "./passage";
import { PublishButton } from "./publish-button";
import { api } from "./queries";
import QuoteDialog from "./quote-dialog";

export function OwnQuoteCard({ quote }: { quote: OwnQuote }) {
  const editor = useOpener();
  return (
    <article className="panel space-y-3 px-5 pt-5 pb-2">
      {quote.isNote ? <Note text={quote.text} /> : <Passage text={quote.text} />}
      {quote.note && <Note text={quote.note} />}
      <Origin quote={quote} />
      <div className="-mx-3 -mt-2 mb-1 flex flex-wrap *:px-3">
        <StoryLink to={`/cartao/citacao/${quote._id}`} />
        {quote.isPublic && !quote.isRemoved && (
          <ShareButton path={`/citacao/${quote._id}`} text={`Um trecho de ${quote.book.title}`} />
        )}
      </div>
      <div className="-mx-3 flex flex-wrap items-center justify-end border-line border-t pt-1.5 [&>.button]:mr-auto [&>.button]:px-3 [&>.button]:text-accent">
        <PublishButton quote={quote} />
        {!quote.isPublic && <ChooseBookButton quote={quote} />}
        <IconButton label="Editar citação" className="text-muted" {...editor.button}>
          <Pencil size={17} />
        </IconButton>
        <DeleteButton quote={quote} />
      </div>
      {editor.show(<QuoteDialog book={quote.book} quote={quote} onClose={editor.close} />)}
    </article>
  );
}

function Note({ text }: { text: string }) {
  return (
    <p className="whitespace-pre-line rounded-xl bg-sunken px-4 py-3 text-sm wrap-anywhere">
      <b className="font-semibold">Sua anotação:</b> {text}
    </p>
  );
}

function Origin({
  quote: { _id, book, page, location, clippedOn, createdAt, isPublic, isRemoved },
}: {
  quote: OwnQuote;
}) {
  const dates = useDates();
  const place = page ? `pág. ${page}` : location && `posição ${location}`;
  const facts = [book.authors[0], place, clippedOn ? formatReadingDate(clippedOn) : dates.date(createdAt)];
  return (
    <div className="flex items-center gap-3 text-sm wrap-anywhere">
      {book.id && <BookCover book={{ ...book, id: book.id }} className="w-9 shrink-0" />}
      <div className="min-w-0">
        <p className="line-clamp-2 font-semibold font-serif text-base">
          {book.id ? (
            <Link to={`/livro/${book.id}`} className="hover:underline">
              {book.title}
            </Link>
          ) : (
            book.title
          )}
        </p>
        <p className="text-muted">
          {facts.filter(Boolean).join(" · ")}
          {(isPublic || isRemoved) && " · "}
          {isRemoved && "tirada do ar pela moderação"}
          {isPublic && !isRemoved && (
            <Link to={`/citacao/${_id}`} className="text-accent underline">
              publicada
            </Link>
          )}
        </p>
      </div>
    </div>
  );
}

function ChooseBookButton({ quote: { _id: id, book, isImported } }: { quote: OwnQuote }) {
  const opener = useOpener();
  return (
    <>
      {book.id ? (
        <IconButton label="Trocar o livro" className="text-muted" {...opener.button}>
          <BookCheck size={17} />
        </IconButton>
      ) : (
        <Button variant="ghost" size="sm" {...opener.button}>
          Escolher livro
        </Button>
      )}
      {opener.show(
        <BookPicker
          title="De qual livro?"
          shelf="reading"
          searchFor={excerpt(book.title.replace(/[:(].*/, "").replaceAll("_", " "), 80)}
          send={(bookId) => api("PUT /quotes/:id/book", { params: { id }, body: { bookId } })}
          onClose={opener.close}
        >
          {isImported && (
            <p className="my-2 text-muted text-sm">Vale para todas as citações privadas deste título do Kindle.</p>
          )}
          <ButtonLink to="/adicionar-livro" variant="secondary" size="sm">
            Não achou? Adicione o livro
          </ButtonLink>
        </BookPicker>,
      )}
    </>
  );
}

function DeleteButton({ quote: { _id: id, isImported } }: { quote: OwnQuote }) {
  const opener = useOpener();
  const remove = useMutation({
    mutationFn: () => api("DELETE /quotes/:id", { params: { id } }),
    onSuccess: opener.close,
    onError: toastFailure("Falha ao excluir a citação."),
  });
  return (
    <>
      <IconButton label="Excluir citação" className="text-muted" {...opener.button}>
        <Trash2 size={17} />
      </IconButton>
      {opener.show(
        <ConfirmDialog
          title="Excluir citação?"
          description={isImported ? "Ela não volta se você importar o arquivo de novo." : "Não dá para desfazer."}
          confirmLabel="Excluir"
          isPending={remove.isPending}
          onConfirm={() => remove.mutate()}
          onClose={opener.close}
        />,
      )}
    </>
  );
}
