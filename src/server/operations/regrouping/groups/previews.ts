import { sql } from "kysely";
import type { GroupSplit } from "~/contracts/regrouping/shapes";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { conflict, invalid } from "~/server/platform/errors";
import { counted, toPreview } from "../effects";
import { bookIdsOf, type GroupRef, getGroup } from "./read";

export interface GroupMerge {
  intoId: number;
  isPenName?: boolean;
}

const WHERE_IT_SHOWS = {
  authors: "na biblioteca e nas estatísticas",
  series: "no progresso da série e no próximo volume",
  categories: "nas estatísticas",
};
const NOTHING_LOST = "Leituras, diários e reviews ficam como estão.";

export async function previewGroupMerge(db: Db, ref: GroupRef, { intoId, isPenName }: GroupMerge) {
  const { from, into } = await checkMerge(db, ref, intoId);
  const { readers, sentence } = await touchedReaders(db, ref);
  return toPreview(readers, [
    ref.kind === "series" &&
      counted(
        await countSharedNumbers(db, ref.id, intoId),
        "volume fica",
        "volumes ficam",
        "com o mesmo número de outro livro. Se forem traduções, mescle também os livros.",
      ),
    counted(from.bookCount, "livro passa", "livros passam", `para “${into.name}”.`),
    ref.kind === "authors" &&
      `Nos livros, o nome ${isPenName ? `continua “${from.name}”` : `muda para “${into.name}”`}.`,
    sentence,
    NOTHING_LOST,
    `O endereço antigo e as próximas importações levam a “${into.name}”.`,
  ]);
}

export async function previewGroupSplit(db: Db, ref: GroupRef, { bookIds, name }: GroupSplit) {
  const { from, count } = await checkSplit(db, ref, bookIds);
  const { readers, sentence } = await touchedReaders(db, ref, bookIds);
  return toPreview(readers, [
    counted(count, "livro passa", "livros passam", `para “${name}”, em outra página.`),
    counted(from.bookCount - count, "livro continua", "livros continuam", `em “${from.name}”.`),
    sentence,
    NOTHING_LOST,
  ]);
}

export async function checkMerge(db: Db, ref: GroupRef, intoId: number) {
  const [from, into] = [await getGroup(db, ref), await getGroup(db, { ...ref, id: intoId })];
  if (ref.id === intoId) throw invalid("intoId", "Escolha outro cadastro para mesclar.");
  return { from, into };
}

export async function checkSplit(db: Db, ref: GroupRef, bookIds: number[]) {
  const from = await getGroup(db, ref);
  const count = await countRows(bookIdsOf(db, ref.kind, ref.id).where("book_id", "in", bookIds));
  if (count < new Set(bookIds).size) throw conflict(`Um dos livros já não pertence a “${from.name}”.`);
  if (count === from.bookCount)
    throw invalid("bookIds", "Deixe ao menos um livro. Para mudar todos, renomeie ou mescle.");
  return { from, count };
}

async function touchedReaders(db: Db, { kind, id }: GroupRef, bookIds?: number[]) {
  const { readers } = await db
    .selectFrom("library_items")
    .select(sql<number>`count(distinct user_id)`.as("readers"))
    .where("book_id", "in", bookIds ?? bookIdsOf(db, kind, id))
    .executeTakeFirstOrThrow();
  const sentence = counted(readers, "leitor verá", "leitores verão", `a mudança ${WHERE_IT_SHOWS[kind]}.`);
  return { readers, sentence: sentence || "Nenhuma biblioteca é afetada." };
}

function countSharedNumbers(db: Db, fromId: number, intoId: number): Promise<number> {
  const staying = db.selectFrom("book_series").where("series_id", "=", intoId);
  const arriving = db
    .selectFrom("book_series")
    .where("series_id", "=", fromId)
    .where("book_id", "not in", staying.select("book_id"));
  return countRows(arriving.where("position", "in", staying.select("position")));
}
