import { useMutation, useQuery } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import type { Preview } from "~/contracts/regrouping/shapes";
import { Checkbox } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { QueryView, Skeleton } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { Choice } from "./choice";
import { Effects } from "./effects";

/** How one kind of thing is shown and merged. `isTicked` is the answer to `option`. */
export interface Merger<T> {
  summary(item: T): ReactNode;
  /** Completes "Escolha …". */
  staying: string;
  done: string;
  option?: string;
  preview(id: string, intoId: string, isTicked: boolean): Promise<Preview>;
  merge(id: string, intoId: string, isTicked: boolean): Promise<unknown>;
}

interface Props<T> {
  merger: Merger<T>;
  /** Without it, the candidates are a pair, and the one not chosen leaves. */
  leaving?: T;
  candidates: T[];
  onClose: () => void;
}

export function MergeForm<T extends { id: string }>({ merger, leaving, candidates, onClose }: Props<T>) {
  const [chosenId, setChosenId] = useState(leaving ? undefined : candidates[0]?.id);
  const [isTicked, setTicked] = useState(false);
  const choices = candidates.filter(({ id }) => id !== leaving?.id);
  const intoId = choices.find(({ id }) => id === chosenId)?.id ?? "";
  const fromId = (leaving ?? choices.find(({ id }) => id !== intoId))?.id ?? "";
  const preview = useQuery({
    queryKey: ["merge-preview", merger.staying, fromId, intoId, isTicked],
    queryFn: () => merger.preview(fromId, intoId, isTicked),
    enabled: intoId !== "",
    // After the merge there is nothing to ask about.
    staleTime: "static",
    gcTime: 0,
  });
  const merge = useMutation({
    mutationFn: () => merger.merge(fromId, intoId, isTicked),
    onSuccess() {
      toast.success(merger.done);
      onClose();
    },
  });
  const state = { error: merge.error, isPending: merge.isPending || preview.isLoading };
  return (
    <Form
      className="space-y-4"
      onSubmit={() => (intoId ? merge.mutate() : toast.warning(`Escolha ${merger.staying}.`))}
    >
      <fieldset className="min-w-0 space-y-1">
        <legend className="eyebrow mb-2">{`Escolha ${merger.staying}`}</legend>
        {choices.length === 0 && <p className="py-8 text-center text-muted">Nada encontrado. Tente outras palavras.</p>}
        {choices.map((item) => (
          <Choice
            key={item.id}
            type="radio"
            name="intoId"
            checked={item.id === intoId}
            onChange={() => setChosenId(item.id)}
          >
            {merger.summary(item)}
          </Choice>
        ))}
      </fieldset>
      {merger.option && (
        <Checkbox label={merger.option} checked={isTicked} onChange={({ target }) => setTicked(target.checked)} />
      )}
      {intoId && (
        <QueryView query={preview} errorText="Erro ao carregar a prévia." skeleton={<Skeleton className="h-32" />}>
          {(answer) => <Effects preview={answer} />}
        </QueryView>
      )}
      <SubmitRow mutation={state} errorText="Falha ao mesclar." isDestructive onCancel={onClose}>
        {merge.isPending ? "Mesclando..." : "Mesclar"}
      </SubmitRow>
    </Form>
  );
}
