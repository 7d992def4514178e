import { columnKey } from "~/server/operations/files/header";
import type { TableRow } from "~/server/operations/files/table";
import { OWN_COLUMNS } from "~/server/operations/shelf-export/own-format";

/** What each field is called in the known exports and in spreadsheets that readers keep, best name first. */
export const COLUMN_NAMES = {
  title: [
    "Título",
    "Title",
    "edicao.titulo",
    "Título do livro",
    "Nome do livro",
    "Book Title",
    "Livro",
    "Book",
    "Obra",
    "Nome",
  ],
  subtitle: [OWN_COLUMNS.subtitle, "Subtitle", "Subtítulo"],
  authors: [
    "Author",
    "Authors",
    "author_text",
    "Primary Author",
    "Autor",
    "Autora",
    "Autores",
    "Autor(a)",
    "Autor(es)",
    "Autoria",
    "Author (first, last)",
    "Author l-f",
    "Author (last, first)",
  ],
  additionalAuthors: ["Additional Authors"],
  isbn: ["ISBN13", "ISBN", "ISBN10", "ISBN/UID", "ISBNs"],
  series: [OWN_COLUMNS.series, "Series", "Série", "Saga"],
  volume: ["Volume", "Vol"],
  format: ["Binding", "Format", "book_format", "Media", "Formato", "Encadernação", "Suporte"],
  seconds: ["Duration in Seconds"],
  publisher: ["Publisher", "Editora"],
  pages: [
    "Number of Pages",
    "Pages",
    "Page Count",
    "edicao.paginas",
    "Páginas",
    "Número de páginas",
    "Nº de páginas",
    "Págs",
  ],
  year: [
    "Year Published",
    "publication_year",
    "Publish Date",
    "Original Publication Year",
    "Ano de publicação",
    "Year",
    "Ano",
  ],

  status: ["Exclusive Shelf", "Read Status", "Status", "Status de leitura", "Situação", "Shelf", "Estante", "tipo"],
  isRead: ["Lido", "Já li", "Read"],
  isDeleted: ["deleted"],
  tags: ["Bookshelves", "Shelves", "Tags", "Lists", "Collections", "Etiquetas", "Marcadores"],
  rating: ["My Rating", "Star Rating", "Rating", "Minha nota", "Nota", "Stars", "Estrelas", "Avaliação"],

  favourite: ["Favorito", "Favoritos", "Favorita", "Favorite", "Favourite"],
  owned: ["Owned Copies", "Owned", "Tenho", "Possuo"],
  wished: ["Desejado", "Desejados", "Lista de desejos", "Wishlist"],
  lent: ["Emprestei", "Emprestado", "Lent", "Loaned"],
  lentTo: [
    OWN_COLUMNS.lentTo,
    "Lending Patron",
    "Emprestado para",
    "Emprestado a",
    "Emprestei para",
    "Lent To",
    "Loaned To",
  ],
  lentSince: [OWN_COLUMNS.lentSince, "Lending Start", "Emprestado em", "Emprestado desde", "Data do empréstimo"],
  loanStatus: ["Lending Status"],
  returnedOn: ["Lending End", "Devolvido em"],

  spans: ["Dates Read", "readings"],
  started: ["Date Started", "start_date", "Started", "Início", "Data de início", "Início da leitura", "Comecei em"],
  finished: [
    ...["Date Read", "Last Date Read", "Date Finished", "Date Ended", "finish_date", "finished_at", "Finished"],
    ...["Data de leitura", "Data da leitura", "Lido em", "Terminei em", "Concluído em", "Data de término", "Término"],
    ...["Data de conclusão", "Conclusão", "Fim da leitura", "Data de fim", "Fim", "Ano de leitura", "Ano da leitura"],
  ],
  stopped: ["stopped_date"],
  added: ["Date Added", "shelf_date", "Entry Date", "Date Entered", "Adicionado em"],
  readCount: ["Read Count", "Vezes lido"],

  review: ["My Review", "Review", "review_content", "Resenha", "Minha resenha", "Opinião"],
  reviewTitle: ["review_name"],
  reviewDate: [OWN_COLUMNS.reviewDate, "Review Date", "review_published"],
  privacy: ["Privacy"],
  isSpoiler: ["Spoiler", "Review Contains Spoilers"],
  spoilerWarning: ["review_cw"],
  note: [
    ...["Private Notes", "Private Comment", "Comment", "Comments", "Notes", "Notas", "Anotação", "Anotações"],
    ...["Observação", "Observações", "Obs", "Comentário", "Comentários"],
  ],

  ownAuthors: [OWN_COLUMNS.authors],
  ownRating: [OWN_COLUMNS.rating],
  ownReadings: [OWN_COLUMNS.readings],
  ownProgress: [OWN_COLUMNS.progress],
  ownPages: [OWN_COLUMNS.editionPages],
  ownMinutes: [OWN_COLUMNS.editionMinutes],
  ownEdition: [OWN_COLUMNS.edition],
  ownMarks: [OWN_COLUMNS.marks],
  ownReview: [OWN_COLUMNS.review],
} as const;

type Field = keyof typeof COLUMN_NAMES;
export type Row = TableRow<Field>;

/** A column that gives each source away. It only labels the preview: reading goes by column names alone. */
const SIGNATURES = [
  ["Entrelinhas", OWN_COLUMNS.readings],
  ["StoryGraph", "Read Status"],
  ["BookWyrm", "author_text"],
  ["LibraryThing", "Primary Author"],
  ["Hardcover", "Hardcover Book ID"],
  ["Openreads", "olid"],
  ["Goodreads", "Book Id"],
  ["Skoob", "edicao.titulo"],
  ["Skoob", "cover_filename"],
  ["Skoob", "book_url"],
] as const;

export function sourceOf(header: readonly string[]): string | null {
  const keys = header.map(columnKey);
  return SIGNATURES.find(([, column]) => keys.includes(columnKey(column)))?.[0] ?? null;
}
