export const MAX_FILE_BYTES = 10 * 1024 * 1024;
export const MAX_ROWS = 20_000;
export const FILE_TOO_LARGE = "O arquivo pode ter no máximo 10 MB. Para um maior, use o comando import-books.";

/** What each recognised column is read as. */
export const FIELD_LABELS: Record<string, string> = {
  title: "título",
  subtitle: "subtítulo",
  authors: "autores",
  isbns: "ISBN",
  categories: "categorias",
  subjects: "assuntos",
  description: "descrição",
  pages: "páginas",
  year: "ano",
  date: "ano",
  publisher: "editora",
  popularity: "popularidade",
  coverFile: "capa",
  language: "idioma",
  originalTitle: "título original",
  series: "série",
  volume: "volume",
  firstYear: "ano da primeira publicação",
  format: "formato",
  minutes: "duração",
  translator: "tradução",
  narrator: "narração",
  recordId: "código do livro",
};
