import { countCharacters, fold } from "~/common/text";
import { MAX_TAGS, STATUSES, type Status, TAG_LIMIT } from "~/contracts/library/limits";
import { readText } from "~/server/operations/files/cells";
import { distinctTags } from "~/server/reading/library/combine";
import type { Row } from "./columns";
import { quoted, type RowContext } from "./row-context";

const REREADING = /^(?:re ?reading|relendo|4)$/;
/** These imply a status and also say something more, so they stay as tags. */
export const WISHED = /^(?:wish ?list|desejados?|lista de desejos)$/;
const PAUSED = /^(?:paused|on hold|pausad[oa]|em pausa)$/;

const SET_ASIDE =
  /^(?:abandon(?:ed|ei|ad[oa]s?)|dnf|did not finish|desisti|gave up) .|^(?:livros|leituras) abandonad[oa]s$/;

/** Folded names. The digits are Skoob's old codes. */
const STATUS_NAMES: Record<Status, RegExp[]> = {
  read: [
    /^(?:read|finished|completed|lid[oa]s?|ja li|li|relido|concluid[oa]s?|terminad[oa]|terminei|finalizad[oa]|1)$/,
  ],
  reading: [
    /^(?:(?:currently )?reading|in progress|(?:estou )?lendo(?: atualmente)?|em (?:andamento|leitura)|2)$/,
    REREADING,
    PAUSED,
  ],
  "to-read": [
    /^(?:(?:want )?to read|planned|unread|tbr|(?:quero|vou|para|pra|por|a) ler|nao lid[oa]s?|na fila|3)$/,
    WISHED,
  ],
  abandoned: [
    /^(?:did not finish|didnt finish|dnf|unfinished|stopped(?: reading)?|dropped|gave up|desisti|parei|larguei|5)$/,
    /^abandon(?:ed|ei|ou|ad[oa]s?)$/,
    SET_ASIDE,
  ],
};

/** Shelves that every book is on, or that mean no shelf. */
const MEANINGLESS = /^(?:your library|sua biblioteca|unknown|all|)$/;

export const isYes = (cell: string) => /^(?:true|yes|y|sim|s|x|1|verdadeiro)$/i.test(cell);
export const isNo = (cell: string) => /^(?:false|no|n|nao|0|falso)$/.test(fold(cell));

/** The status, if the row names one, and its other shelves as tags. */
export function readShelves(row: Row, context: RowContext) {
  const named = row.all("status").map(readText);
  const listed = row.all("tags").flatMap((cell) => cell.split(context.isOwn ? "," : /[,;|]/));
  const shelves = listed.map((name) => (context.isOwn ? name.trim() : readText(name.replace(/\(#\d+\)\s*$/, ""))));

  const statusName = [...named, ...shelves.filter((name) => /\D/.test(name))].find(statusOf);
  const status = statusOf(statusName ?? "") ?? statusFromTick(row.get("isRead"));
  const isTag = (name: string) =>
    statusOf(name) !== status || [WISHED, PAUSED, SET_ASIDE].some((kind) => kind.test(fold(name)));
  const tags = context.isOwn
    ? shelves.filter(Boolean)
    : [...named, ...shelves].filter((name) => !MEANINGLESS.test(name.toLowerCase()) && isTag(name));
  return { status, isRereading: REREADING.test(fold(statusName ?? "")), tags: withinLimits(tags, context) };
}

function statusOf(name: string): Status | undefined {
  const key = fold(name);
  return STATUSES.find((status) => STATUS_NAMES[status].some((pattern) => pattern.test(key)));
}

function statusFromTick(cell: string): Status | null {
  if (isYes(cell)) return "read";
  return isNo(cell) ? "to-read" : (statusOf(cell) ?? null);
}

function withinLimits(names: string[], { warn }: RowContext): string[] {
  const tags = distinctTags(names.map((name) => name.replaceAll(",", " ")));
  const kept = tags.filter((tag) => countCharacters(tag) <= TAG_LIMIT).slice(0, MAX_TAGS);
  const dropped = tags.find((tag) => !kept.includes(tag));
  if (dropped) {
    warn(`A etiqueta ${quoted(dropped)} ficou de fora: cabem ${MAX_TAGS} por livro, de até ${TAG_LIMIT} caracteres.`);
  }
  return kept;
}
