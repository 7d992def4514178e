import { seriesText } from "~/contracts/curation/series-text";
import type { FieldChange } from "~/contracts/curation/shapes";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import { imageUrl } from "~/server/platform/images/store";

type Field = keyof BookFields;

export const FIELD_NAMES: Partial<Record<Field, string>> = {
  status: "situação",
  title: "título",
  subtitle: "subtítulo",
  authors: "autores",
  series: "série",
  isbns: "ISBN",
  categories: "categorias",
  description: "descrição",
  pages: "páginas",
  year: "ano",
  publisher: "editora",
  coverHash: "capa",
};

export const WHERE_IT_IS = {
  listed: "no catálogo",
  merged: "no catálogo",
  pending: "aguardando aprovação",
  rejected: "entre os recusados",
};

/** The fields that people edit, among those given. */
export function fieldsOf(change: Partial<BookFields>): Field[] {
  const isGiven = (name: string): name is Field => name in change;
  return Object.keys(FIELD_NAMES)
    .filter(isGiven)
    .filter((field) => change[field] !== undefined);
}

export function pickFields(book: Partial<BookFields>, fields: Field[]): Partial<BookFields> {
  return Object.fromEntries(fields.map((field) => [field, book[field]]));
}

/** The fields in which a person would see a difference. */
export function differences(book: Partial<BookFields>, change: Partial<BookFields>): Field[] {
  return fieldsOf(change).filter((field) => textOf(book, field) !== textOf(change, field));
}

export function describeChanges(book: Partial<BookFields>, change: Partial<BookFields>): FieldChange[] {
  return differences(book, change).map((field) => ({
    label: FIELD_NAMES[field] ?? field,
    from: textOf(book, field),
    to: textOf(change, field),
  }));
}

export function textOf(book: Partial<BookFields>, field: Field): string {
  if (field === "status") return WHERE_IT_IS[book.status ?? "listed"];
  if (field === "series") return seriesText(book.series ?? []);
  if (field === "coverHash") return imageUrl(book.coverHash ?? null) ?? "";
  if (field === "categories") return book.categories?.toSorted().join("; ") ?? "";
  return [book[field] ?? []].flat().join("; ");
}
