import { useMutation } from "@tanstack/react-query";
import { Pencil, Trash2 } from "lucide-react";
import { useState } from "react";
import { reviewLimit } from "~/contracts/reviews/limits";
import type { Review } from "~/contracts/reviews/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Form } from "~/web/ui/form";
import { toast } from "~/web/ui/toast";
import { DeleteReviewDialog } from "./delete-review-dialog";
import { api } from "./queries";
import { isComplete, ReviewFields } from "./review-fields";

export default function OwnReviewTools({ review }: { review: Review }) {
  const [open, setOpen] = useState<"edit" | "delete">();
  const close = () => setOpen(undefined);
  return (
    <>
      <span className="flex sm:ml-auto">
        <button type="button" onClick={() => setOpen("edit")}>
          <Pencil size={16} />
          Editar
        </button>
        <button type="button" onClick={() => setOpen("delete")}>
          <Trash2 size={16} />
          Excluir
        </button>
      </span>
      {open === "edit" && <EditDialog review={review} onClose={close} />}
      {open === "delete" && (
        <DeleteReviewDialog remove={() => api("DELETE /reviews/:id", { params: { id: review._id } })} onClose={close} />
      )}
    </>
  );
}

function EditDialog({ review, onClose }: { review: Review; onClose: () => void }) {
  const draft = useDraft(`review:${review._id}`, { rating: review.rating, text: review.text });
  const limit = reviewLimit(useSession().isPremium, review.text);
  const finish = draft.discardAnd(onClose);
  const save = useMutation({
    mutationFn: (seenText?: string) =>
      api("PATCH /reviews/:id", { params: { id: review._id }, body: { ...draft.changes, seenText } }),
    onSuccess() {
      finish();
      toast.success("Review atualizada.");
    },
    onError: (error) => toast.error(errorMessage(error, "Erro ao enviar review."), "Falha"),
  });
  return (
    <Dialog title="Editar review" onClose={onClose}>
      <Form onSubmit={() => save.mutate(draft.seen("text", save.error))}>
        <ReviewFields draft={draft} limit={limit}>
          <Button variant="secondary" onClick={finish}>
            Cancelar
          </Button>
          <Button type="submit" disabled={!isComplete(draft, limit) || save.isPending}>
            Salvar
          </Button>
        </ReviewFields>
      </Form>
    </Dialog>
  );
}
