import { useMutation } from "@tanstack/react-query";
import { Undo2 } from "lucide-react";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { Marks } from "~/contracts/library/shapes";
import { useDraft } from "~/web/core/draft";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { api } from "./queries";

interface Props extends Pick<Marks, "loan"> {
  bookId: string;
  onReturn: () => void;
  onClose: () => void;
}

export default function LoanDialog({ bookId, loan, onReturn, onClose }: Props) {
  const today = useDates().calendarDate();
  const draft = useDraft(`loan:${bookId}`, { to: loan?.to ?? "", since: loan ? (loan.since ?? "") : today });
  const { to, since } = draft.values;
  const close = draft.discardAnd(onClose);
  const save = useMutation({
    mutationFn: () =>
      api("PATCH /books/:id/marks", { params: { id: bookId }, body: { loan: { to, since: since || null } } }),
    onSuccess: close,
  });
  // An import may know only the month or the year, which a date field cannot show.
  const vagueDate = since &&
    since.length < today.length && { value: "", hint: `Anotado: ${formatReadingDate(since)}.` };

  function takeBack() {
    onReturn();
    close();
  }

  return (
    <Dialog title="Empréstimo" description="Só você vê com quem o livro está." onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => save.mutate()}>
        <TextField label="Para quem" autoComplete="off" {...draft.field("to")} />
        <TextField label="Desde quando" type="date" max={today} {...draft.field("since")} {...vagueDate} />
        {loan && (
          <Button variant="secondary" className="w-full" onClick={takeBack}>
            <Undo2 size={18} />
            Já me devolveram
          </Button>
        )}
        <SubmitRow mutation={save} errorText="Falha ao salvar o empréstimo." onCancel={close}>
          Salvar
        </SubmitRow>
      </Form>
    </Dialog>
  );
}
