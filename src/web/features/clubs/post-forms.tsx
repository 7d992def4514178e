import { useMutation } from "@tanstack/react-query";
import { CLUB_POST_MAX } from "~/contracts/clubs/limits";
import { pointText } from "~/contracts/clubs/point";
import type { Post } from "~/contracts/clubs/shapes";
import type { Lengths } from "~/contracts/library/progress";
import { useDraft } from "~/web/core/draft";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { TextArea } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { toastFailure } from "~/web/ui/toast";
import { PointField, percentOf, typedPoint } from "./point-field";
import { api, type ReadDetail } from "./queries";

const NO_COPY = { pages: null, minutes: null };

/** The point starts at her bookmark. With none she must give it, since she may be far into a book that she never logs. */
export function NewPostForm({ detail, onPosted }: { detail: ReadDetail; onPosted: () => void }) {
  const { _id: id } = detail.read;
  const { unit, position } = typedPoint(detail.percent, detail);
  const draft = useDraft(`club-post:new:${id}`, { text: "", unit, position: detail.percent > 0 ? position : "" });
  const body = { text: draft.values.text, percent: percentOf(draft.values, detail) };
  const post = useMutation({
    mutationFn: () => api("POST /club-reads/:id/posts", { params: { id }, body }),
    onSuccess: draft.discardAnd(onPosted),
    onError: toastFailure("Falha ao comentar."),
  });
  return (
    <Form className="mb-5 space-y-2" onSubmit={() => post.mutate()}>
      <TextArea
        label="Seu comentário"
        hideLabel
        rows={body.text ? 3 : 2}
        placeholder="O que você está achando?"
        limit={body.text ? CLUB_POST_MAX : undefined}
        {...draft.field("text")}
      />
      {body.text && (
        <div className="flex flex-wrap items-end gap-x-4 gap-y-2">
          <PointField label="Ponto do livro" draft={draft} copy={detail} />
          <p className="flex min-h-11 flex-1 basis-40 items-center text-muted text-sm">
            {body.percent > 0
              ? `Só abre para quem já leu ${pointText(body.percent)}.`
              : "De que ponto você fala? Com 0, todo o clube lê."}
          </p>
          <Button type="submit" disabled={post.isPending}>
            Comentar
          </Button>
        </div>
      )}
    </Form>
  );
}

export function ReplyForm({ id }: { id: string }) {
  const draft = useDraft(`club-reply:${id}`, { text: "" });
  const reply = useMutation({
    mutationFn: () => api("POST /club-posts/:id/replies", { params: { id }, body: draft.values }),
    onSuccess: draft.discard,
    onError: toastFailure("Falha ao responder."),
  });
  return (
    <Form className="flex flex-col items-end gap-2" onSubmit={() => reply.mutate()}>
      <TextArea
        label="Sua resposta"
        hideLabel
        required
        rows={2}
        placeholder="Escreva uma resposta..."
        hint="Vai passar deste ponto? Esconda ||assim||."
        className="w-full"
        limit={CLUB_POST_MAX}
        {...draft.field("text")}
      />
      <Button type="submit" size="sm" disabled={reply.isPending}>
        Enviar resposta
      </Button>
    </Form>
  );
}

export function EditPostDialog({ post, copy, onClose }: { post: Post; copy?: Lengths; onClose: () => void }) {
  const draft = useDraft(`club-post:${post._id}`, {
    text: post.text ?? "",
    ...typedPoint(post.percent, copy ?? NO_COPY),
  });
  const { text, position } = draft.changes;
  const percent = copy && position ? percentOf(draft.values, copy) : undefined;
  const save = useMutation({
    mutationFn: (seenText?: string) =>
      api("PATCH /club-posts/:id", { params: { id: post._id }, body: { text, percent, seenText } }),
    onSuccess: draft.discardAnd(onClose),
  });
  return (
    <Dialog title="Editar comentário" onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => save.mutate(draft.seen("text", save.error))}>
        <TextArea label="Comentário" required limit={CLUB_POST_MAX} {...draft.field("text")} />
        <OtherVersion draft={draft} name="text" />
        {copy && <PointField label="Ponto do livro" draft={draft} copy={copy} />}
        <SubmitRow mutation={save} errorText="Falha ao salvar o comentário." onCancel={draft.discardAnd(onClose)}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
