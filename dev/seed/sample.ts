import { readFile } from "node:fs/promises";
import { join } from "node:path";
import { parse } from "csv-parse/sync";

interface Columns {
  "books.csv":
    | "titulo"
    | "autores"
    | "isbn"
    | "categorias"
    | "ano"
    | "paginas"
    | "editora"
    | "capa"
    | "descricao"
    | "serie"
    | "volume";
  "editions.csv": "book" | "title" | "publisher" | "year" | "pages" | "minutes" | "format" | "language";
  "readers.csv": "name" | "tastes" | "bio";
  "reviews.csv": "title" | "rating" | "text" | "comments";
}

export const samplePath = (file: string) => join(import.meta.dirname, "../sample", file);

export async function readSample<File extends keyof Columns>(file: File) {
  return parse<Record<Columns[File], string>>(await readFile(samplePath(file)), { columns: true });
}
