import { useQueryClient } from "@tanstack/react-query";
import { useOptimistic, useTransition } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { reloadAfterWrite } from "~/web/core/query-client";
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
      let failure: unknown;
      await save(!isLiked).catch((error: unknown) => {
        failure = error;
        toastFailure("Falha ao curtir.")(error);
      });
      await reloadAfterWrite(queryClient, failure);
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
