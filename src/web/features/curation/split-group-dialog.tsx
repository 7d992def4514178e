import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import type { Group } from "~/contracts/regrouping/shapes";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { PagedView } from "~/web/ui/paged-view";
import { api } from "./api";
import { Choice, toggled } from "./choice";
import { SplitForm } from "./split-form";

const WORDS = {
  authors: { legend: "Livros de outra pessoa", label: "Nome da outra pessoa", hint: "Para homônimos, repita o nome." },
  series: { legend: "Livros de outra série", label: "Nome da outra série", hint: "Os volumes mantêm seus números." },
};

export function SplitGroupDialog({
  kind,
  group,
  onClose,
}: {
  kind: keyof typeof WORDS;
  group: Group;
  onClose: () => void;
}) {
  const [ids, setIds] = useState<string[]>([]);
  const [name, setName] = useState("");
  const [page, setPage] = useState(1);
  const [params, split] = [
    { kind, id: group.id },
    { name, bookIds: ids.join() },
  ];
  const books = useQuery({
    queryKey: ["group-books", params, page],
    queryFn: ({ signal }) => api("GET /curation/groups/:kind/:id/books", { params, query: { page }, signal }),
    placeholderData: keepPreviousData,
  });
  const { legend, ...nameField } = WORDS[kind];
  return (
    <Dialog title={`Separar ${group.name}`} onClose={onClose}>
      <SplitForm
        preview={() => api("GET /curation/groups/:kind/:id/split", { params, query: split })}
        split={() => api("POST /curation/groups/:kind/:id/split", { params, body: split })}
        onClose={onClose}
      >
        <TextField {...nameField} required value={name} onChange={({ target }) => setName(target.value)} />
        <fieldset className="min-w-0 space-y-1">
          <legend className="eyebrow mb-2">{legend}</legend>
          <PagedView query={books} errorText="Erro ao carregar livros." empty={null} onPage={setPage}>
            {({ items }) =>
              items.map(({ id, title, authors }) => (
                <Choice key={id} type="checkbox" checked={ids.includes(id)} onChange={() => setIds(toggled(ids, id))}>
                  <span className="wrap-anywhere">
                    {title}
                    <span className="block text-muted text-sm">{authors.join(", ")}</span>
                  </span>
                </Choice>
              ))
            }
          </PagedView>
        </fieldset>
      </SplitForm>
    </Dialog>
  );
}
