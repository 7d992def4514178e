import { useMutation } from "@tanstack/react-query";
import { COMMENT_MAX } from "~/contracts/reviews/limits";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function AnswerForm({ activityId: id }: { activityId: string }) {
  const draft = useDraft(`answer:${id}`, { text: "" });
  const post = useMutation({
    mutationFn: () => api("POST /activities/:id/answers", { params: { id }, body: draft.values }),
    onSuccess: draft.discardAnd(() => toast.success("Sua resposta foi publicada.")),
    onError: toastFailure("Falha ao enviar a resposta."),
  });
  return (
    <Form className="flex flex-col items-end gap-2" onSubmit={() => post.mutate()}>
      <TextArea
        label="Sua resposta"
        hideLabel
        rows={2}
        placeholder="Escreva uma resposta..."
        className="w-full"
        limit={COMMENT_MAX}
        {...draft.field("text")}
      />
      <Button type="submit" size="sm" disabled={!draft.values.text.trim() || post.isPending}>
        Enviar resposta
      </Button>
    </Form>
  );
}
