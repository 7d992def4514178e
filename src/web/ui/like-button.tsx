import { useQueryClient } from "@tanstack/react-query";
import { useOptimistic, useTransition } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { hasToken } from "~/web/core/session";
import { toast, toastFailure } from "./toast";

interface Props {
  liked: { isLiked: boolean; likeCount: number };
  save: (isLiked: boolean) => Promise<unknown>;
}

export function LikeButton({ liked, save }: Props) {
  const queryClient = useQueryClient();
  const [isLiked, showLiked] = useOptimistic(liked.isLiked);
  const [isSaving, startSaving] = useTransition();
  const count = liked.likeCount + Number(isLiked) - Number(liked.isLiked);

  function toggle() {
    if (!hasToken()) return toast.warning("É preciso estar logado para curtir.", "Faça login");
    if (isSaving) return;
    startSaving(async () => {
      showLiked(!isLiked);
      await save(!isLiked).catch(toastFailure("Falha ao curtir."));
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
