import { useQueryClient } from "@tanstack/react-query";
import { useOptimistic, useTransition } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import type { Review } from "~/contracts/reviews/shapes";
import { hasToken } from "~/web/core/session";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function LikeButton({ review }: { review: Review }) {
  const queryClient = useQueryClient();
  const [isLiked, showLiked] = useOptimistic(review.isLiked);
  const [isSaving, startSaving] = useTransition();
  const count = review.likeCount + Number(isLiked) - Number(review.isLiked);

  function toggle() {
    if (!hasToken()) return toast.warning("É preciso estar logado para curtir.", "Faça login");
    if (isSaving) return;
    startSaving(async () => {
      showLiked(!isLiked);
      await api(isLiked ? "DELETE /reviews/:id/like" : "PUT /reviews/:id/like", { params: { id: review._id } }).catch(
        toastFailure("Falha ao curtir."),
      );
      await queryClient.invalidateQueries();
    });
  }

  return (
    <button
      type="button"
      aria-label={`Curtir, ${countOf(count, "curtida")}`}
      aria-pressed={isLiked}
      className="glyph glyph-heart"
      onClick={toggle}
    >
      {count > 0 ? formatNumber(count) : "Curtir"}
    </button>
  );
}
