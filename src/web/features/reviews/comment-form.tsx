import { useMutation } from "@tanstack/react-query";
import { countCharacters } from "~/common/text";
import { COMMENT_MAX } from "~/contracts/reviews/limits";
import type { Comment } from "~/contracts/reviews/shapes";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast } from "~/web/ui/toast";
import { api } from "./queries";

export function CommentForm({ reviewId, onPosted }: { reviewId: string; onPosted: (comment: Comment) => void }) {
  const draft = useDraft(`comment:${reviewId}`, { text: "" });
  const { text } = draft.values;
  const length = countCharacters(text);
  const post = useMutation({
    mutationFn: () => api("POST /review-comments", { body: { reviewId, text } }),
    onSuccess({ comment }) {
      draft.discard();
      onPosted(comment);
      toast.success("Seu comentário foi publicado.", "Comentado");
    },
    onError(error) {
      toast.error(errorMessage(error, errorStatus(error) ? "Falha ao comentar." : "Erro ao enviar comentário."));
    },
  });
  return (
    <Form className="flex flex-col items-end gap-2" onSubmit={() => post.mutate()}>
      <TextArea
        label="Seu comentário"
        hideLabel
        rows={2}
        placeholder="Escreva um comentário..."
        className="w-full"
        limit={COMMENT_MAX}
        {...draft.field("text")}
      />
      <Button type="submit" size="sm" disabled={length === 0 || length > COMMENT_MAX || post.isPending}>
        {post.isPending ? "Enviando..." : "Comentar"}
      </Button>
    </Form>
  );
}
