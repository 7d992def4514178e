import type { Birth } from "~/server/catalogue/books/authors/person";

/** A book as a file words it, before it is tidied. */
export interface BookRecord {
  title: string;
  subtitle: string;
  /** One person each, in natural order. */
  authors: string[];
  authorBirths?: Birth[];
  originalTitle?: string;
  /** Besides any that the title names. */
  series?: { name: string; volume: string }[];
  isbns: string[];
  /** Chosen by whoever keeps the file, so a tidy one is kept as it is. */
  categories?: string[];
  /** Free text, which only ever folds into the standard categories. */
  subjects: string[];
  description: string;
  pages: string;
  /** The edition's. */
  year: string;
  firstYear?: string;
  publisher: string;
  language?: string;
  format?: string;
  duration?: string;
  translator?: string;
  narrator?: string;
  /** Its publisher's word on an ISBN: it replaces what it names, and may lack everything else. */
  isUpdate?: true;
  popularity?: string;
  coverFile?: string;
  openLibrary?: OpenLibraryKeys;
}

export interface OpenLibraryKeys {
  /** The edition or work that the record is. */
  record: string;
  work?: string;
  coverIds: number[];
}

export interface Place {
  file: string;
  row: number;
}

export type SourceRow = Place & ({ record: BookRecord } | { reason: string });

export interface SourceSummary {
  files: string[];
  format: "table" | "onix" | "open-library";
  /** Rows that will be imported or rejected. */
  rows: number;
  /** Rows that the language filter left out. */
  otherLanguages: number;
  used: { column: string; field: string }[];
  ignored: string[];
}

/** A file that has been read to its end once, so that a broken one is refused before anything is stored. */
export interface Source extends SourceSummary {
  /** Who sent it, where files of any name are one feed. */
  sender?: string;
  read(): AsyncIterable<SourceRow> | Iterable<SourceRow>;
  close?(): void;
}

export interface ReadOptions {
  encoding?: string;
  /** Two-letter codes. */
  languages?: string[];
  /** Called now and then with the number of lines checked so far. */
  onChecked?(file: string, lines: number): void;
}
