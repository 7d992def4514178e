import { useMutation } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import type { libraryCalls } from "~/contracts/library/calls";
import { STATUS_LABELS } from "~/contracts/library/limits";
import { apiFor } from "~/web/core/api";
import { useEdits } from "~/web/core/draft";
import { Dialog } from "~/web/ui/dialog";
import { Options, SelectField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api } from "./queries";

const libraryApi = apiFor<typeof libraryCalls>();

const HINTS = {
  read: "Eles ficam sem data de leitura, por isso não contam na meta deste ano.",
  "to-read": "Os que já estão na sua biblioteca ficam como estão.",
};

export default function MarkVolumesDialog(props: { seriesId: string; numbers: number[]; onClose: () => void }) {
  const { seriesId: id, numbers, onClose } = props;
  const form = useEdits({ from: String(numbers[0]), to: String(numbers.at(-1)), status: "read" });
  const ends = [Number(form.values.from), Number(form.values.to)];
  const [from, to] = [Math.min(...ends), Math.max(...ends)];
  const status = form.values.status === "read" ? "read" : "to-read";
  const mark = useMutation({
    mutationFn: () => api("POST /series/:id/shelve", { params: { id }, body: { from, to, status } }),
    onSuccess(marked) {
      const count = marked.addedIds.length + marked.changedIds.length;
      const news = `${countOf(count, "volume marcado", "volumes marcados")} como ${STATUS_LABELS[status]}.`;
      if (count > 0) toast.undoable(news, () => unmark(marked));
      else toast.success("Esses volumes já estavam marcados.");
      onClose();
    },
  });
  const volumes = numbers.map((number) => <option key={number}>{number}</option>);
  return (
    <Dialog title="Marcar volumes" onClose={onClose}>
      <Form className="space-y-4" onSubmit={() => mark.mutate()}>
        <div className="grid grid-cols-2 gap-4">
          <SelectField label="Do volume" {...form.field("from")}>
            {volumes}
          </SelectField>
          <SelectField label="Até o volume" {...form.field("to")}>
            {volumes}
          </SelectField>
        </div>
        <SelectField label="Marcar como" hint={HINTS[status]} {...form.field("status")}>
          <Options labels={{ read: STATUS_LABELS.read, "to-read": STATUS_LABELS["to-read"] }} />
        </SelectField>
        <SubmitRow mutation={mark} errorText="Falha ao marcar os volumes." onCancel={onClose}>
          {`Marcar ${countOf(numbers.indexOf(to) - numbers.indexOf(from) + 1, "volume")}`}
        </SubmitRow>
      </Form>
    </Dialog>
  );
}

async function unmark({ addedIds, changedIds }: { addedIds: string[]; changedIds: string[] }) {
  await libraryApi("POST /library-items/bulk", { body: { ids: addedIds, change: { remove: true } } });
  await libraryApi("POST /library-items/bulk", { body: { ids: changedIds, change: { undoStatus: true } } });
}
