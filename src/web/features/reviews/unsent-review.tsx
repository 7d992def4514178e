import { useEffect } from "react";
import { tidy } from "~/common/text";
import { useNewReviewDraft } from "~/web/core/new-review-draft";
import { Button } from "~/web/ui/button";

/** A review published elsewhere takes the form away. What was written in it stays within reach. */
export function UnsentReview({ bookId, published }: { bookId: string; published: string }) {
  const { values, discard } = useNewReviewDraft(bookId);
  const text = tidy(values.text);
  // It did arrive, and only the answer was lost.
  const wasSent = text !== "" && text === published;
  useEffect(() => {
    if (wasSent) discard();
  });
  if (!text || wasSent) return null;
  return (
    <div role="status" className="rounded-2xl bg-sunken p-4">
      <p className="font-medium text-sm">Você já tem uma review deste livro, e este rascunho não foi publicado.</p>
      <p className="reading my-3">{text}</p>
      <Button variant="secondary" size="sm" onClick={discard}>
        Descartar rascunho
      </Button>
    </div>
  );
}
