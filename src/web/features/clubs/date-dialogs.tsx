import { useMutation } from "@tanstack/react-query";
import type { ReactNode } from "react";
import type { Checkpoint, Meeting } from "~/contracts/clubs/shapes";
import { useDraft } from "~/web/core/draft";
import { useDates, useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { ConfirmedAction } from "./confirmed-action";
import { PointField, percentOf, typedPoint } from "./point-field";
import { api, type ReadDetail } from "./queries";

interface Closable {
  onClose: () => void;
}

export function CheckpointDialog({
  detail,
  checkpoint,
  onClose,
}: Closable & { detail: ReadDetail; checkpoint?: Checkpoint }) {
  const { _id: id, date = "", title = "", percent = 100 } = checkpoint ?? {};
  const draft = useDraft(`club-checkpoint:${detail.read._id}:${id ?? "new"}`, {
    date,
    title,
    ...typedPoint(percent, detail),
  });
  const point = { percent: percentOf(draft.values, detail) };
  const send = () =>
    id
      ? api("PATCH /club-checkpoints/:id", {
          params: { id },
          body: { ...draft.changes, ...(draft.changes.position && point) },
        })
      : api("POST /club-reads/:id/checkpoints", {
          params: { id: detail.read._id },
          body: { ...draft.values, ...point },
        });
  const remove = id ? () => api("DELETE /club-checkpoints/:id", { params: { id } }) : undefined;
  return (
    <DateDialog title={id ? "Editar meta" : "Nova meta"} noun="meta" {...{ send, remove, draft, onClose }}>
      <PointField label="Ler até" draft={draft} copy={detail} />
      <TextField label="Prazo" type="date" required {...draft.field("date")} />
      <TextField
        label="Trecho (opcional)"
        hint="Ajuda quem tem outra edição: “Capítulos 1 a 8”."
        {...draft.field("title")}
      />
    </DateDialog>
  );
}

export function MeetingDialog({ readId, meeting, onClose }: Closable & { readId: string; meeting?: Meeting }) {
  const { calendarDate, dateTime } = useDates();
  const { timeZone } = useSite();
  const { _id: id, title = "", place = "", minutes = 60, startsAt: instant } = meeting ?? {};
  const startsAt = instant ? `${calendarDate(instant)}T${dateTime(instant).slice(-5)}` : "";
  const draft = useDraft(`club-meeting:${readId}:${id ?? "new"}`, { title, place, startsAt, minutes: String(minutes) });
  const bodyOf = <Fields extends { minutes?: string }>({ minutes: typed, ...rest }: Fields) => {
    return { ...rest, minutes: typed ? Number(typed) : undefined };
  };
  const send = () =>
    id
      ? api("PATCH /club-meetings/:id", { params: { id }, body: bodyOf(draft.changes) })
      : api("POST /club-reads/:id/meetings", { params: { id: readId }, body: bodyOf(draft.values) });
  const remove = id ? () => api("DELETE /club-meetings/:id", { params: { id } }) : undefined;
  return (
    <DateDialog
      title={id ? "Editar encontro" : "Marcar encontro"}
      noun="encontro"
      {...{ send, remove, draft, onClose }}
    >
      <TextField label="Título" required autoComplete="off" {...draft.field("title")} />
      <TextField
        label="Dia e hora"
        type="datetime-local"
        required
        hint={zoneName(timeZone)}
        {...draft.field("startsAt")}
      />
      <TextField label="Duração em minutos" type="number" required min={5} max={1440} {...draft.field("minutes")} />
      <TextField label="Local ou link (opcional)" hint="Só os membros veem." {...draft.field("place")} />
    </DateDialog>
  );
}

interface DateDialogProps extends Closable {
  title: string;
  noun: string;
  send: () => Promise<unknown>;
  remove?: () => Promise<unknown>;
  draft: { discardAnd(leave: () => void): () => void };
  children: ReactNode;
}

function DateDialog({ title, noun, send, remove, draft, onClose, children }: DateDialogProps) {
  const finish = draft.discardAnd(onClose);
  const save = useMutation({ mutationFn: send, onSuccess: finish });
  return (
    <Dialog title={title} onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => save.mutate()}>
        {children}
        {remove && (
          <ConfirmedAction
            title={`Excluir ${noun}?`}
            description="A data sai da agenda do clube."
            confirmLabel="Excluir"
            send={() => remove().then(finish)}
          >
            {(opens) => <Button variant="secondary" size="sm" {...opens}>{`Excluir ${noun}`}</Button>}
          </ConfirmedAction>
        )}
        <SubmitRow mutation={save} errorText="Falha ao salvar." onCancel={finish}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

/** "Horário Padrão de Brasília". */
function zoneName(timeZone: string) {
  return new Intl.DateTimeFormat("pt-BR", { timeZone, timeZoneName: "long" }).formatToParts().at(-1)?.value;
}
