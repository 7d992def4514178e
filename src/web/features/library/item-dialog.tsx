import { useMutation, useQuery } from "@tanstack/react-query";
import { useId } from "react";
import { formatNumber } from "~/common/numbers";
import { NOTE_LIMIT } from "~/contracts/library/limits";
import type { LibraryItem, LibraryItemDetail } from "~/contracts/library/shapes";
import { useDraft } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { Dialog } from "~/web/ui/dialog";
import { TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { FormatField } from "~/web/ui/format-field";
import { OtherVersion } from "~/web/ui/other-version";
import { Stars } from "~/web/ui/stars";
import { QueryView, Skeleton } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { fieldsOf, saveFields } from "./item-edits";
import { mergeReadings } from "./merge-readings";
import { RATING_IS_PUBLIC } from "./public-ratings";
import { api, LOAD_FAILED, SAVE_FAILED } from "./queries";
import { ReadingsEditor } from "./readings-editor";

export default function ItemDialog({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const detail = useQuery({
    queryKey: ["library", "entry", item._id],
    queryFn: () => api("GET /library-items/:id", { params: { id: item._id } }),
    // The form starts from this answer, so it must never be an earlier one.
    gcTime: 0,
  });
  return (
    <Dialog title="Minha leitura" description={item.title} onClose={onClose}>
      <QueryView query={detail} errorText={LOAD_FAILED} skeleton={<Skeleton className="h-136" />}>
        {(loaded) => <ItemForm item={loaded.item} onClose={onClose} />}
      </QueryView>
    </Dialog>
  );
}

function ItemForm({ item, onClose }: { item: LibraryItemDetail; onClose: () => void }) {
  const draft = useDraft(`entry:${item._id}`, fieldsOf(item));
  const { rating, format } = draft.values;
  const edited = draft.changes.readings;
  const readings = edited && mergeReadings(draft.begunFrom.readings ?? item.readings, edited, item.readings);
  function leave() {
    draft.discard();
    onClose();
  }
  const save = useMutation({
    mutationFn: () => saveFields(item, { ...draft.changes, readings }),
    onSuccess() {
      toast.success("Leitura atualizada.");
      leave();
    },
  });
  return (
    <Form className="space-y-5" onSubmit={() => save.mutate()}>
      <RatingSlider value={rating} onChange={(stars) => draft.change({ rating: stars })} />
      <div className="grid grid-cols-2 gap-3">
        <FormatField value={format} onChange={(chosen) => draft.change({ format: chosen })} />
        <TextField
          label={format === "audio" ? "Total de minutos" : "Total de páginas"}
          type="number"
          inputMode="numeric"
          min={1}
          {...draft.field(format === "audio" ? "minutes" : "pages")}
        />
      </div>
      <ReadingsEditor
        status={item.status}
        readings={readings ?? item.readings}
        onChange={(all) => draft.settle({ readings: all })}
      />
      <div>
        <TextField
          label="Etiquetas"
          hint="Separe com vírgulas: favoritos, clube do livro"
          autoCapitalize="none"
          {...draft.field("tags")}
        />
        <OtherVersion draft={draft} name="tags" />
      </div>
      <div>
        <TextArea label="Anotação privada" hint="Só você vê." limit={NOTE_LIMIT} {...draft.field("note")} />
        <OtherVersion draft={draft} name="note" />
      </div>
      <SubmitRow mutation={save} errorText={SAVE_FAILED} onCancel={leave}>
        {save.isPending ? "Salvando..." : "Salvar"}
      </SubmitRow>
    </Form>
  );
}

function RatingSlider({ value, onChange }: { value: number | null; onChange: (stars: number | null) => void }) {
  const id = useId();
  const isPublic = useSession().user?.publicRatings;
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
      <p className="text-muted text-sm">
        {isPublic ? RATING_IS_PUBLIC : "Não precisa de review e não entra na média do livro."}
      </p>
    </div>
  );
}
