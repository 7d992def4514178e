import { useMutation, useQuery } from "@tanstack/react-query";
import { useId, useState } from "react";
import { formatNumber } from "~/common/numbers";
import type { ItemChanges } from "~/contracts/library/calls";
import { NOTE_LIMIT } from "~/contracts/library/limits";
import type { LibraryItem, LibraryItemDetail } from "~/contracts/library/shapes";
import { Dialog } from "~/web/ui/dialog";
import { TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { Stars } from "~/web/ui/stars";
import { QueryView, Skeleton } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { api, LOAD_FAILED, SAVE_FAILED } from "./queries";
import { ReadingsEditor } from "./readings-editor";

export default function EntryDialog({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const detail = useQuery({
    queryKey: ["library", "entry", item._id],
    queryFn: () => api("GET /library-items/:id", { params: { id: item._id } }),
    // The form starts from this answer, so it must never be an earlier one.
    gcTime: 0,
  });
  // Only what was touched is sent, so a change made in another tab is not overwritten.
  const [changes, setChanges] = useState<ItemChanges>({});
  // A stray Escape must not cost a half-written note.
  const dismiss = () => (!changes.note || confirm("Fechar sem salvar a anotação?")) && onClose();
  return (
    <Dialog title="Minha leitura" description={item.title} onClose={dismiss}>
      <QueryView query={detail} errorText={LOAD_FAILED} skeleton={<Skeleton className="h-136" />}>
        {(loaded) => <EntryForm item={loaded.item} changes={changes} onChange={setChanges} onClose={onClose} />}
      </QueryView>
    </Dialog>
  );
}

interface FormProps {
  item: LibraryItemDetail;
  changes: ItemChanges;
  onChange: (changes: ItemChanges) => void;
  onClose: () => void;
}

function EntryForm({ item, changes, onChange, onClose }: FormProps) {
  const change = (more: ItemChanges) => onChange({ ...changes, ...more });
  const { rating, note } = { ...item, ...changes };
  const save = useMutation({
    mutationFn: () => api("PATCH /library-items/:id", { params: { id: item._id }, body: changes }),
    onSuccess() {
      toast.success("Leitura atualizada.");
      onClose();
    },
  });
  return (
    <Form className="space-y-5" onSubmit={() => save.mutate()}>
      <RatingSlider value={rating} onChange={(stars) => change({ rating: stars })} />
      <ReadingsEditor item={item} onChange={(readings) => change({ readings })} />
      <TextField
        label="Etiquetas"
        hint="Separe com vírgulas: favoritos, clube do livro"
        autoCapitalize="none"
        defaultValue={item.tags.join(", ")}
        onChange={(event) => change({ tags: event.target.value.split(",").filter((tag) => tag.trim()) })}
      />
      <TextArea
        label="Anotação privada"
        hint="Só você vê."
        limit={NOTE_LIMIT}
        value={note ?? ""}
        onChange={(event) => change({ note: event.target.value })}
      />
      <SubmitRow mutation={save} errorText={SAVE_FAILED} onCancel={onClose}>
        {save.isPending ? "Salvando..." : "Salvar"}
      </SubmitRow>
    </Form>
  );
}

function RatingSlider({ value, onChange }: { value: number | null; onChange: (stars: number | null) => void }) {
  const id = useId();
  const text = value === null ? "Sem nota" : `${formatNumber(value)} de 5`;
  return (
    <div>
      <div className="flex items-center gap-2">
        <label htmlFor={id} className="mr-auto font-medium text-sm">
          Nota pessoal
        </label>
        <span aria-hidden="true" className="flex items-center gap-2 text-sm tabular-nums">
          {text}
          <Stars value={value} className="text-lg" />
        </span>
      </div>
      <input
        id={id}
        type="range"
        min={0}
        max={5}
        step={0.25}
        value={value ?? 0}
        aria-valuetext={text}
        className="block h-9 w-full accent-accent"
        onChange={(event) => onChange(event.target.valueAsNumber || null)}
      />
      <p className="text-muted text-sm">Não precisa de review e não entra na média do livro.</p>
    </div>
  );
}
