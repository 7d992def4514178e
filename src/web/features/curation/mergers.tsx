import type { CuratedBook } from "~/contracts/curation/shapes";
import type { GroupKind } from "~/contracts/regrouping/limits";
import type { CuratedEdition, Group } from "~/contracts/regrouping/shapes";
import { api } from "./api";
import { BookSummary } from "./book-summary";
import type { Merger } from "./merge-form";
import { EditionSummary, GroupSummary } from "./summaries";

export const BOOK_MERGER: Merger<CuratedBook> = {
  summary: (book) => <BookSummary book={book} />,
  staying: "o livro que fica",
  done: "Livros mesclados.",
  option: "O que fica é o original, e o outro é a tradução",
  preview: (id, intoId, isTranslation) =>
    api("GET /curation/books/:id/merge", { params: { id }, query: { intoId, isTranslation } }),
  merge: (id, intoId, isTranslation) =>
    api("POST /curation/books/:id/merge", { params: { id }, body: { intoId, isTranslation } }),
};

export const EDITION_MERGER: Merger<CuratedEdition> = {
  summary: (edition) => <EditionSummary edition={edition} />,
  staying: "a edição que fica",
  done: "Edições mescladas.",
  preview: (id, intoId) => api("GET /curation/editions/:id/merge", { params: { id }, query: { intoId } }),
  merge: (id, intoId) => api("POST /curation/editions/:id/merge", { params: { id }, body: { intoId } }),
};

const GROUP_WORDS = {
  authors: {
    staying: "o autor que fica",
    done: "Autores mesclados.",
    option: "O outro nome é um pseudônimo: mantê-lo nos livros",
  },
  series: { staying: "a série que fica", done: "Séries mescladas." },
  categories: { staying: "a categoria que fica", done: "Categorias mescladas." },
};

export const groupMerger = (kind: GroupKind): Merger<Group> => ({
  ...GROUP_WORDS[kind],
  summary: (group) => <GroupSummary group={group} />,
  preview: (id, intoId, isPenName) =>
    api("GET /curation/groups/:kind/:id/merge", { params: { kind, id }, query: { intoId, isPenName } }),
  merge: (id, intoId, isPenName) =>
    api("POST /curation/groups/:kind/:id/merge", { params: { kind, id }, body: { intoId, isPenName } }),
});
