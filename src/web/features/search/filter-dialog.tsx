import { useQuery } from "@tanstack/react-query";
import { languageName } from "~/common/languages";
import { LENGTH_LABELS } from "~/contracts/search/limits";
import { useAddress } from "~/web/core/address";
import { Button } from "~/web/ui/button";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { Options, SelectField, TextField } from "~/web/ui/fields";
import { ErrorState } from "~/web/ui/states";
import { type Filters, filtersIn, NO_FILTERS } from "./filters";
import { filterChoicesQuery } from "./search-query";

const YEAR = { inputMode: "numeric", pattern: "\\d{1,4}", title: "Um ano, como 1990", autoComplete: "off" } as const;

export default function FilterDialog({ q, filters, onClose }: { q: string; filters: Filters; onClose: () => void }) {
  const address = useAddress();
  const choices = useQuery(filterChoicesQuery(q));

  function apply(chosen: Filters) {
    address.set(chosen);
    onClose();
  }

  function choice(name: "category" | "publisher" | "language", any: string, labelOf = (value: string) => value) {
    const current = filters[name];
    const values = [...new Set([...(current ? [current] : []), ...(choices.data?.[name] ?? [])])];
    const isEmpty = choices.isSuccess && values.length === 0;
    const children = (
      <>
        <option value="">{isEmpty ? "Sem essa informação" : any}</option>
        <Options labels={Object.fromEntries(values.map((value) => [value, labelOf(value)]))} />
      </>
    );
    return { name, defaultValue: current, disabled: isEmpty, className: "col-span-full", children };
  }

  return (
    <Dialog title="Filtrar resultados" onClose={onClose}>
      <search>
        <form
          onSubmit={(event) => {
            event.preventDefault();
            apply(filtersIn(new FormData(event.currentTarget)));
          }}
        >
          {choices.isError && <ErrorState message="Erro ao carregar as opções." onRetry={choices.refetch} />}
          <div className="grid grid-cols-2 gap-3">
            <SelectField label="Categoria" {...choice("category", "Todas")} />
            <SelectField label="Editora" {...choice("publisher", "Todas")} />
            <SelectField label="Idioma" {...choice("language", "Todos", languageName)} />
            <SelectField label="Tamanho" name="length" defaultValue={filters.length} className="col-span-full">
              <Options labels={{ "": "Qualquer um", ...LENGTH_LABELS }} />
            </SelectField>
            <TextField
              label="Publicado desde"
              name="yearFrom"
              placeholder="Ano"
              defaultValue={filters.yearFrom}
              {...YEAR}
            />
            <TextField label="Publicado até" name="yearTo" placeholder="Ano" defaultValue={filters.yearTo} {...YEAR} />
          </div>
          <DialogActions>
            <Button variant="secondary" onClick={() => apply(NO_FILTERS)}>
              Limpar filtros
            </Button>
            <Button type="submit">Aplicar</Button>
          </DialogActions>
        </form>
      </search>
    </Dialog>
  );
}
