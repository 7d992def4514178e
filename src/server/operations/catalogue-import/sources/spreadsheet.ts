import { authorReaderFor, readBirths } from "~/server/operations/files/authors";
import { dateOfSerial, readText } from "~/server/operations/files/cells";
import { type FileSource, unreadable } from "~/server/operations/files/source";
import { openTable, type TableRow } from "~/server/operations/files/table";
import { namesAnyOf } from "./language";
import { runsOf } from "./repeated-rows";
import type { BookRecord, ReadOptions, Source } from "./source";

const COLUMNS = {
  title: "Título, Title, Títulos, Título do livro, Título da obra, Book title, Nome do livro, Livro, Obra, Nome, Name",
  subtitle: "Subtítulo, Subtitle",
  originalTitle: "Título original, Original title",
  series: "Série, Séries, Saga, Nome da série, Series, Series name, Series title",
  volume:
    "Volume, Vol, Tomo, Número na série, Nº na série, Número da série, Posição na série, Ordem na série, Número do volume, Series index, Series number, Series position",
  authors:
    "Autores, Autor, Autora, Autoras, Autor(a), Autor(as), Autore, Autoria, Nome do autor, Escritor, Authors, Author",
  isbns: "ISBN-13, ISBN, ISBNs, ISBN-10, EAN, EAN-13, ISBN/UID, ISBN/EAN, ISBN/ISSN, Código ISBN, Código de barras",
  categories: "Categorias, Categoria, Gêneros, Gênero, Gênero literário, Categories, Category, Genres, Genre",
  subjects: "Assuntos, Assunto, Temas, Tema, Gutenberg bookshelf, Subjects, Subject",
  description: "Descrição, Sinopse, Resumo, Description, Synopsis, Summary",
  pages:
    "Páginas, Número de páginas, Nº de páginas, Nº páginas, N. de páginas, Págs, Página, Qtd páginas, Quantidade de páginas, Total de páginas, Pages, Number of pages, Num pages, Page count",
  year: "Ano, Ano de publicação, Ano de edição, Ano de lançamento, Year, Year published, Publication year",
  firstYear:
    "Ano original, Ano da primeira edição, Ano da primeira publicação, Primeira publicação, Ano de publicação original, Original publication year, First published, First publish date",
  date: "Data de publicação, Data de edição, Data de lançamento, Publicação, Lançamento, Publication date, Published, Published date, Publish date",
  publisher: "Editora, Publisher",
  popularity: "Popularidade, Vendas, Número de avaliações, Popularity, Sales, Ratings count",
  coverFile:
    "Capa, Arquivo da capa, Arquivo de capa, Imagem, Cover, Cover file, Image, URL da capa, Link da capa, Endereço da capa, URL capa, Capa URL, URL da imagem, Link da imagem, Imagem URL, Cover URL, Cover image, Cover image URL, Cover link, Image URL, Image link",
  language: "Idioma, Idiomas, Língua, Línguas, Language, Languages, Language code",
  format: "Formato, Encadernação, Acabamento, Suporte, Format, Book format, Binding",
  minutes: "Duração, Minutos, Duration, Minutes",
  translator: "Tradutor, Tradutores, Tradutora, Tradução, Traduzido por, Translator, Translators",
  narrator: "Narrador, Narradores, Narradora, Narração, Narrado por, Narrator, Narrators",
  recordId: "ID, ID do livro, Código, Código do livro, Book id, Gutenberg id",
};
type Field = keyof typeof COLUMNS;

const TOTAL = /^(?:(?:sub|grand )?tota(?:l|is|ls)|soma)(?: geral| de \p{L}+)?:?[ \d.]*$/iu;
const AUTHOR_SAMPLE_ROWS = 1000;

interface SpreadsheetOptions extends ReadOptions {
  maxUnpackedBytes?: number;
  maxRows?: number;
}

export async function openSpreadsheet(file: string, source: FileSource, options: SpreadsheetOptions): Promise<Source> {
  const { languages, maxRows = Number.POSITIVE_INFINITY } = options;
  const names = Object.fromEntries(Object.entries(COLUMNS).map(([field, list]) => [field, list.split(", ")]));
  // An upload has no folder to take covers from.
  if (typeof source !== "string") names.coverFile = [];
  const table = await openTable(source, {
    ...options,
    names: names as Record<Field, string[]>,
    required: ["title"],
    numbered: ["authors", "categories", "subjects", "language", "format", "translator"],
  });
  const isWanted = (row: TableRow<Field>) =>
    !languages || !readText(row.get("language")) || namesAnyOf(row.all("language").join(";").split(/[;,/]/), languages);

  const authorCells: string[] = [];
  let rows = 0;
  let otherLanguages = 0;
  for await (const row of table.rows()) {
    if (authorCells.length < AUTHOR_SAMPLE_ROWS) authorCells.push(row.get("authors").slice(0, 200));
    if (isWanted(row)) rows++;
    else otherLanguages++;
    if (rows > maxRows) throw unreadable("A planilha tem linhas demais. Divida-a ou use o comando import-books.");
    options.onChecked?.(file, rows + otherLanguages);
  }
  if (rows + otherLanguages === 0) throw unreadable("A planilha tem só o cabeçalho, sem nenhum livro.");

  return {
    files: [file],
    format: "table",
    rows,
    otherLanguages,
    used: table.used,
    ignored: table.ignored,
    async *read() {
      const readAuthors = authorReaderFor(authorCells);
      for await (const run of runsOf(table.rows(), recordKey)) {
        const cells = run.flatMap((row) => (row.overflows ? [] : row.all("authors")));
        const credits = { authors: cells.flatMap(readAuthors), authorBirths: cells.flatMap(readBirths) };
        for (const row of run.filter(isWanted)) {
          const reason = whyNotABook(row);
          yield { file, row: row.number, ...(reason ? { reason } : { record: toRecord(row, credits) }) };
        }
      }
    },
  };
}

const recordKey = (row: TableRow<Field>) =>
  readText(row.get("recordId")) && `${row.get("recordId")} ${row.get("title")}`;

function whyNotABook(row: TableRow<Field>): string | undefined {
  if (row.overflows) return "Tem mais colunas que o cabeçalho. Ponha entre aspas os textos com vírgula.";
  const isTotal = TOTAL.test(row.get("title")) && !/\p{L}/u.test(row.get("authors"));
  return isTotal ? "É uma linha de total, não um livro." : undefined;
}

function toRecord(
  row: TableRow<Field>,
  { authors, authorBirths }: Pick<BookRecord, "authors" | "authorBirths">,
): BookRecord {
  return {
    title: row.get("title"),
    subtitle: row.get("subtitle"),
    authors,
    authorBirths,
    originalTitle: row.get("originalTitle"),
    series: [{ name: row.get("series"), volume: row.get("volume") }],
    firstYear: row.get("firstYear"),
    language: row.get("language"),
    format: row.all("format").join(" "),
    duration: row.get("minutes"),
    translator: row.all("translator").join(";"),
    narrator: row.get("narrator"),
    isbns: row.all("isbns"),
    categories: row.all("categories"),
    subjects: row.all("subjects"),
    description: row.get("description"),
    pages: row.get("pages"),
    year: row.get("year") || fromSerial(row.get("date")),
    publisher: row.get("publisher"),
    popularity: row.get("popularity"),
    coverFile: row.get("coverFile"),
  };
}

/** A date that lost its format shows as the days that a spreadsheet counts. */
function fromSerial(date: string): string {
  const days = /^(\d{5})(?:[.,]\d+)?$/.exec(date)?.[1];
  return days ? dateOfSerial(Number(days)) : date;
}
