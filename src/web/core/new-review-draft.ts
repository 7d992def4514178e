import { useDraft } from "./draft";

export function useNewReviewDraft(bookId: string) {
  return useDraft(`book-review:${bookId}`, { rating: 0, text: "" });
}
