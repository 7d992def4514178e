import { hash } from "node:crypto";
import { formatNumber } from "~/common/numbers";
import { countCharacters, excerpt, fold, tidy } from "~/common/text";
import { NAME_MAX, TITLE_MAX } from "~/contracts/curation/limits";
import { QUOTE_MAX } from "~/contracts/quotes/limits";
import type { Passage } from "~/server/reading/quotes/imported";
import type { Entry } from "./entries";

/** A book or a personal document, as the Kindle names it. */
export interface Source {
  key: string;
  title: string;
  author: string | null;
}

export interface Clipping {
  row: number;
  source: Source;
  isNote: boolean;
  passage: Passage;
}

const LIMIT_NOTICE = /^<[^<>]*(?:l[ií]mit|limiet|grenze|maxim|上限|предел|лимит)[^<>]*>$/i;
const NO_AUTHOR = /^(?:unknown(?: author)?|(?:autor )?(?:desconhecido|desconocido)|inconnu|unbekannt|sconosciuto|)$/;

/** The entry as a clipping, or the reason why it is none. */
export function toClipping({ row, heading, details, body }: Entry): Clipping | string {
  if (!details) return `“${excerpt(tidy(heading[0] ?? ""), 60)}” não tem a linha com a posição e a data.`;
  const { isBookmark, isNote, ...place } = details;
  const source = readSource(heading.at(-1) ?? "");
  const text = tidy(body.join("\n"));
  const subject = `${isNote ? "Uma nota" : "Um destaque"} de “${excerpt(source.title, 60)}”`;
  if (!text) return `${subject} veio sem texto.`;
  if (text.length < 300 && LIMIT_NOTICE.test(text))
    return `${subject} passou do limite de cópia da editora e veio sem texto.`;
  if (text.length > QUOTE_MAX && countCharacters(text) > QUOTE_MAX) {
    return `${subject} passa de ${formatNumber(QUOTE_MAX)} caracteres.`;
  }
  const fingerprint = digest([source.key, isNote, place.location ?? place.page, comparable(text)].join("\n"));
  return { row, source, isNote, passage: { ...place, text, note: null, fingerprint } };
}

/** The author is in the last brackets, which may hold brackets of their own. */
function readSource(written: string): Source {
  const heading = excerpt(tidy(written), TITLE_MAX + NAME_MAX) || "Sem título";
  const [, title = heading, author = ""] = /^(.+?) ?\(((?:[^()]|\([^()]*\))*)\)$/.exec(heading) ?? [];
  return { key: digest(comparable(heading)), title, author: NO_AUTHOR.test(fold(author)) ? null : author };
}

/** Folding leaves nothing of a text of symbols alone. */
export const comparable = (text: string) => fold(text) || text;

const digest = (text: string) => hash("sha256", text, "base64url").slice(0, 16);
