import { useMutation, useQuery } from "@tanstack/react-query";
import { wholeStars } from "~/contracts/library/limits";
import type { LibraryItem } from "~/contracts/library/shapes";
import { reviewLimit } from "~/contracts/reviews/limits";
import { useDraft } from "~/web/core/draft";
import { useNewReviewDraft } from "~/web/core/new-review-draft";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { BookLine } from "~/web/ui/book-line";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { StarInput } from "~/web/ui/stars";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { DayField } from "./diary/entry-fields";
import { announce, useOutbox } from "./diary/outbox";
import { diaryApi } from "./diary/queries";
import { choosePublicRatings, PUBLIC_RATINGS_HINT, RATING_IS_PUBLIC } from "./public-ratings";
import { api, SAVE_FAILED, undo } from "./queries";

interface Props {
  item: LibraryItem;
  /** The day that she was logging for. */
  day?: string;
  onClose: () => void;
}

export default function FinishDialog({ item, day, onClose }: Props) {
  const { user, isPremium } = useSession();
  const [outbox, today, params] = [useOutbox(), useDates().calendarDate(), { id: item._id }];
  const { reviewId, next } =
    useQuery({
      queryKey: ["finishing", item._id],
      queryFn: ({ signal }) => diaryApi("GET /library-items/:id/finish", { params, signal }),
    }).data ?? {};
  const draft = useDraft(`finish:${item._id}`, {
    date: day || today,
    rating: item.rating ?? 0,
    review: "",
    isRatingPublic: false,
    wantsNext: false,
  });
  const { date, rating, review, isRatingPublic, wantsNext } = draft.values;
  const onBookPage = useNewReviewDraft(item.bookId);
  const asksAboutRatings = rating > 0 && user?.hasChosenRatings === false;

  const finish = useMutation({
    scope: { id: "library" },
    // What is harmless to repeat goes first, so that a failure can simply be tried again.
    async mutationFn() {
      await outbox.send();
      if (asksAboutRatings) await choosePublicRatings(isRatingPublic);
      if (wantsNext && next) await api("POST /library-items", { body: { bookId: next.book.id, status: "to-read" } });
      const body = {
        date: date === today ? undefined : date,
        rating: draft.changes.rating,
        review: reviewId ? undefined : review,
      };
      return diaryApi("POST /library-items/:id/finish", { params, body });
    },
    onSuccess({ news, entryId }) {
      if (review && reviewId) onBookPage.change({ text: review });
      draft.discard();
      onClose();
      const done = `Você terminou “${item.title}”.`;
      const card = { to: `/cartao/livro/${item._id}`, label: "Ver cartão" };
      if (review && !reviewId) toast.linked(`${done} Sua review foi publicada.`, card.to, "Mais um lido!", card.label);
      else toast.undoable(done, () => reopen(item, entryId), "Mais um lido!", card);
      announce(news);
    },
  });

  return (
    <Dialog title="Terminei" description={item.title} onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => finish.mutate()}>
        <div className="grid gap-4 sm:grid-cols-2">
          <div>
            <p className="mb-1.5 font-medium text-sm">Sua nota</p>
            <StarInput
              label="Sua nota"
              value={rating && wholeStars(rating)}
              onChange={(stars) => draft.change({ rating: stars })}
            />
          </div>
          <DayField label="Data de término" required {...draft.field("date")} />
        </div>
        {rating > 0 && user?.publicRatings && <p className="text-muted text-sm">{RATING_IS_PUBLIC}</p>}
        {asksAboutRatings && (
          <Checkbox
            label="Minhas notas podem contar em público"
            hint={PUBLIC_RATINGS_HINT}
            {...draft.tick("isRatingPublic")}
          />
        )}
        {reviewId ? (
          <p className="text-muted text-sm">
            A review que você já escreveu deste livro continua publicada.
            {review && " O texto que você começou aqui fica como rascunho na página do livro."}
          </p>
        ) : (
          <TextArea
            label="Review (opcional)"
            rows={3}
            hint="É pública. Spoilers vão entre || e ||."
            className="[&_textarea]:font-serif"
            limit={reviewLimit(isPremium)}
            {...draft.field("review")}
          />
        )}
        {next && (
          <section aria-label="Próximo volume" className="space-y-2 rounded-2xl bg-sunken p-3">
            <p className="font-medium text-sm">Próximo volume</p>
            <BookLine book={next.book} />
            {next.isShelved ? (
              <p className="text-muted text-sm">Já está na sua biblioteca.</p>
            ) : (
              <Checkbox label="Guardar em Quero ler" {...draft.tick("wantsNext")} />
            )}
          </section>
        )}
        <SubmitRow mutation={finish} errorText={SAVE_FAILED} onCancel={draft.discardAnd(onClose)}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

async function reopen({ _id: id, rating }: LibraryItem, lastEntryId: string | null): Promise<void> {
  await undo([id], { undoStatus: true });
  await api("PATCH /library-items/:id", { params: { id }, body: { rating } });
  if (lastEntryId) await diaryApi("DELETE /diary/:id", { params: { id: lastEntryId } });
}
