import { type UseQueryResult, useQuery } from "@tanstack/react-query";
import { useDeferredValue, useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import type { GroupKind } from "~/contracts/regrouping/limits";
import type { Group } from "~/contracts/regrouping/shapes";
import { Dialog } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { QueryView, Skeleton } from "~/web/ui/states";
import { MergeForm, type Merger } from "./merge-form";
import { BOOK_MERGER, groupMerger } from "./mergers";
import { booksQuery, groupsQuery } from "./queries";

export function MergeBookDialog({ book, onClose }: { book: CuratedBook; onClose: () => void }) {
  const [text, onSearch] = useState(book.title);
  const found = useQuery(booksQuery({ q: useDeferredValue(text.trim()), status: "listed", limit: 6 }));
  return <MergeDialog merger={BOOK_MERGER} leaving={book} {...{ text, onSearch, found, onClose }} />;
}

export function MergeGroupDialog({ kind, group, onClose }: { kind: GroupKind; group: Group; onClose: () => void }) {
  const [text, onSearch] = useState(kind === "authors" ? (group.name.split(" ").at(-1) ?? "") : "");
  const found = useQuery(groupsQuery(kind, { q: useDeferredValue(text.trim()), limit: 8 }));
  return <MergeDialog merger={groupMerger(kind)} leaving={group} {...{ text, onSearch, found, onClose }} />;
}

interface Props<T> {
  merger: Merger<T>;
  leaving: T;
  text: string;
  found: UseQueryResult<{ items: T[] }>;
  onSearch: (text: string) => void;
  onClose: () => void;
}

function MergeDialog<T extends { id: string }>({ text, found, onSearch, ...form }: Props<T>) {
  return (
    <Dialog title="Mesclar duplicata" onClose={form.onClose}>
      <p className="eyebrow mb-2">Deixa de existir</p>
      {form.merger.summary(form.leaving)}
      {/* Outside the form, so that Enter in the search never merges. */}
      <TextField
        label={`Buscar ${form.merger.staying}`}
        type="search"
        className="my-5"
        value={text}
        onChange={({ target }) => onSearch(target.value)}
      />
      <QueryView query={found} errorText="Erro na busca." skeleton={<Skeleton className="h-56" />}>
        {({ items }) => <MergeForm {...form} candidates={items} />}
      </QueryView>
    </Dialog>
  );
}
