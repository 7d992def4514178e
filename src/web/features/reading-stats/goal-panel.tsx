import { useMutation } from "@tanstack/react-query";
import { formatNumber } from "~/common/numbers";
import { type GoalUnit, MAX_GOAL } from "~/contracts/reading-stats/limits";
import type { Goal } from "~/contracts/reading-stats/shapes";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { SelectField, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";
import { toast, toastFailure } from "~/web/ui/toast";
import { amountOf, describePace } from "./pace";
import { api } from "./queries";

interface Props {
  year: number;
  goal: Goal | null;
}

export function GoalPanel({ year, goal }: Props) {
  const opener = useOpener();
  const [invitation, hint] =
    year < useDates().thisYear()
      ? ["Um ano sem meta", "Se você tinha uma, ainda pode registrá-la."]
      : ["Quanto você quer ler?", "Escolha um número de livros ou de páginas e acompanhe o seu ritmo."];
  return (
    <section aria-label={`Meta de ${year}`} className="rounded-2xl bg-accent-soft p-5 sm:p-6">
      <div className="flex items-center justify-between gap-4">
        <div>
          <h2 className="eyebrow">{`Meta de ${year}`}</h2>
          <p className="mt-1 font-semibold font-serif text-2xl">
            {goal ? `${formatNumber(goal.done)} de ${amountOf(goal.target, goal.unit)}` : invitation}
          </p>
        </div>
        <Button variant={goal ? "secondary" : "primary"} size="sm" className="shrink-0" {...opener.button}>
          {goal ? "Editar meta" : "Definir meta"}
        </Button>
      </div>
      {goal && <Meter value={goal.done} max={goal.target} className="mt-4 h-2.5" />}
      <p className="mt-3 text-muted text-sm">{goal ? describePace(goal) : hint}</p>
      {opener.show(<GoalDialog year={year} goal={goal} onClose={opener.close} />)}
    </section>
  );
}

function GoalDialog({ year, goal, onClose }: Props & { onClose: () => void }) {
  const params = { year };
  async function setGoal(body: Pick<Goal, "unit" | "target"> | null) {
    await (body ? api("PUT /reading-goals/:year", { params, body }) : api("DELETE /reading-goals/:year", { params }));
  }
  const save = useMutation({
    mutationFn: setGoal,
    onSuccess(_answer, saved) {
      if (!saved) toast.undoable("Meta removida.", () => setGoal(goal));
      onClose();
    },
    onError: toastFailure("Falha ao salvar a meta."),
  });
  return (
    <Dialog
      title={`Meta de ${year}`}
      description="Contam as leituras concluídas no ano, releituras inclusive."
      onClose={onClose}
    >
      <Form onSubmit={({ unit, target }) => save.mutate({ unit: unit as GoalUnit, target: Number(target) })}>
        <div className="grid grid-cols-2 gap-3">
          <TextField
            label="Quero ler"
            name="target"
            type="number"
            inputMode="numeric"
            required
            min={1}
            max={MAX_GOAL}
            defaultValue={goal?.target ?? 12}
          />
          <SelectField label="Contando em" name="unit" defaultValue={goal?.unit}>
            <option value="books">livros</option>
            <option value="pages">páginas</option>
          </SelectField>
        </div>
        <DialogActions>
          {goal && (
            <Button variant="danger" disabled={save.isPending} onClick={() => save.mutate(null)}>
              Remover meta
            </Button>
          )}
          <Button type="submit" disabled={save.isPending}>
            Salvar meta
          </Button>
        </DialogActions>
      </Form>
    </Dialog>
  );
}
