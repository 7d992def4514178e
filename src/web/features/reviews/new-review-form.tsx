import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "react-router";
import { reviewLimit } from "~/contracts/reviews/limits";
import { errorMessage } from "~/web/core/api-errors";
import { useNewReviewDraft } from "~/web/core/new-review-draft";
import { useReturnState, useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Form } from "~/web/ui/form";
import { toast } from "~/web/ui/toast";
import { api } from "./queries";
import { isComplete, ReviewFields } from "./review-fields";

interface Props {
  bookId: string;
  /** The stars that she gave the book in her library, which a review starts from. */
  ownStars?: number;
  onPosted: () => void;
}

export function NewReviewForm({ bookId, ownStars = 0, onPosted }: Props) {
  const { isSignedIn, isPremium } = useSession();
  const typed = useNewReviewDraft(bookId);
  const draft = { ...typed, values: { ...typed.values, rating: typed.values.rating || ownStars } };
  const navigate = useNavigate();
  const returnState = useReturnState("nova-review");
  const limit = reviewLimit(isPremium);

  const post = useMutation({
    mutationFn: () => api("POST /reviews", { body: { itemId: bookId, itemType: "book", ...draft.values } }),
    onSuccess() {
      draft.discard();
      onPosted();
      toast.success("Sua avaliação foi publicada com sucesso.", "Review enviada!");
    },
    onError: (error) => toast.error(errorMessage(error, "Erro ao enviar review."), "Falha"),
  });

  function submit() {
    if (isSignedIn) return post.mutate();
    toast.warning("É preciso estar logado para avaliar.", "Faça login");
    void navigate("/login", { state: returnState });
  }

  return (
    <Form aria-labelledby="nova-review" className="review" onSubmit={submit}>
      <h2 id="nova-review" className="scroll-mt-6 mb-1 font-semibold font-serif text-lg">
        O que você achou?
      </h2>
      <ReviewFields draft={draft} limit={limit}>
        <Button type="submit" disabled={!isComplete(draft, isSignedIn ? limit : Infinity) || post.isPending}>
          {isSignedIn ? "Avaliar" : "Login para enviar"}
        </Button>
      </ReviewFields>
    </Form>
  );
}
