import { countOf } from "~/common/numbers";
import { countCharacters } from "~/common/text";
import { CATEGORY_MAX } from "~/contracts/curation/limits";
import type { GroupSplit } from "~/contracts/regrouping/shapes";
import { mergeAuthors, renameAuthor, splitAuthor } from "~/server/catalogue/books/regrouping/authors";
import { emptyCategory, renameCategory, retireCategory } from "~/server/catalogue/books/regrouping/categories";
import { mergeSeries, renameSeries, splitSeries } from "~/server/catalogue/books/regrouping/series";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { forbidden, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import type { ViewerRef } from "~/server/platform/viewer";
import { checkMerge, checkSplit, type GroupMerge } from "./previews";
import { type GroupRef, getGroup, KINDS } from "./read";

const RENAME = { authors: renameAuthor, series: renameSeries, categories: renameCategory };

export function renameGroup(db: Db, curator: ViewerRef, ref: GroupRef, name: string) {
  if (ref.kind === "categories" && countCharacters(name) > CATEGORY_MAX) {
    throw invalid("name", `O nome pode ter no máximo ${CATEGORY_MAX} caracteres.`);
  }
  const { noun, target } = KINDS[ref.kind];
  return changing(db, curator, ref, async (tx) => {
    const before = await getGroup(tx, ref);
    await RENAME[ref.kind](tx, ref.id, name);
    const summary = `Renomeou ${noun} “${before.name}” para “${name}”.`;
    await recordAdminAction(tx, curator.id, { action: `${target}.rename`, targetId: ref.id, summary });
    return getGroup(tx, ref);
  });
}

export async function mergeGroups(site: Site, curator: ViewerRef, ref: GroupRef, { intoId, isPenName }: GroupMerge) {
  const { noun, target } = KINDS[ref.kind];
  const taskId = await changing(site.db, curator, ref, async (tx) => {
    const { from, into } = await checkMerge(tx, ref, intoId);
    const summary = `Mesclou ${noun} “${from.name}” a “${into.name}”.`;
    await recordAdminAction(tx, curator.id, { action: `${target}.merge`, targetId: intoId, summary });
    if (ref.kind === "authors") await mergeAuthors(tx, ref.id, intoId, isPenName);
    if (ref.kind === "series") await mergeSeries(tx, ref.id, { id: intoId, name: into.name });
    return ref.kind === "categories" && startEmptying(tx, ref.id, intoId);
  });
  if (taskId) await runNow(site, taskId);
  return getGroup(site.db, { ...ref, id: intoId });
}

export function splitGroup(
  db: Db,
  curator: ViewerRef,
  ref: GroupRef<"authors" | "series">,
  { bookIds, name }: GroupSplit,
) {
  return changing(db, curator, ref, async (tx) => {
    const { from, count } = await checkSplit(tx, ref, bookIds);
    const id = await (ref.kind === "authors"
      ? splitAuthor(tx, ref.id, bookIds, name)
      : splitSeries(tx, { id: ref.id, name: from.name }, bookIds, name));
    const { noun, target } = KINDS[ref.kind];
    const summary = `Dividiu ${noun} “${from.name}”, passando ${countOf(count, "livro")} para “${name}”.`;
    await recordAdminAction(tx, curator.id, { action: `${target}.split`, targetId: id, summary });
    return getGroup(tx, { ...ref, id });
  });
}

export async function deleteCategory(site: Site, admin: ViewerRef, id: number): Promise<void> {
  const ref: GroupRef = { kind: "categories", id };
  const taskId = await changing(site.db, admin, ref, async (tx) => {
    const { name, bookCount } = await getGroup(tx, ref);
    const summary = `Excluiu a categoria “${name}”, que tinha ${countOf(bookCount, "livro")}.`;
    await recordAdminAction(tx, admin.id, { action: "category.delete", targetId: id, summary });
    return startEmptying(tx, id, null);
  });
  await runNow(site, taskId);
}

export const categoryTask: Task<number> = {
  name: "empty-category",
  label: "Mesclagem ou exclusão de categoria",
  run: ({ db }, id) =>
    transact(db, async (tx) => {
      await lockCatalogue(tx);
      return (await emptyCategory(tx, id)) ? "again" : undefined;
    }),
};

async function startEmptying(tx: Db, id: number, heirId: number | null) {
  await retireCategory(tx, id, heirId);
  return enqueue(tx, categoryTask, id, { key: id });
}

function changing<T>(db: Db, curator: ViewerRef, { kind }: GroupRef, change: (tx: Db) => Promise<T>): Promise<T> {
  if (kind === "categories" && !curator.isAdmin) throw forbidden("Só administradores alteram categorias.");
  return transact(db, async (tx) => {
    await lockCatalogue(tx);
    return change(tx);
  });
}
