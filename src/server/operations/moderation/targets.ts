import { sql } from "kysely";
import type { Action } from "~/contracts/moderation/limits";
import { CONTENT_ACTIONS } from "~/contracts/moderation/limits";
import type { TargetType } from "~/contracts/moderation/target-types";
import { isSuspended } from "~/server/people/accounts/standing";
import { getUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { notFound } from "~/server/platform/errors";
import { imageUrl } from "~/server/platform/images/store";
import type { Reportable } from "~/server/platform/reportable";
import type { Site } from "~/server/platform/site";

export interface TargetRef {
  targetType: TargetType;
  targetId: number;
}

export const targetNotFound = () => notFound("Conteúdo não encontrado.");

export function reportableOf({ modules }: Site, type: TargetType): Reportable {
  const [reportable] = modules.flatMap((module) => module.reportables?.[type] ?? []);
  if (!reportable) throw new Error(`No module lists "${type}" among its reportables.`);
  return reportable;
}

/** What an admin can do about something. If it is gone or private, an open report's copy still names who wrote it. */
export async function assessTarget(db: Db, reportable: Reportable, ref: TargetRef) {
  const current = await reportable.find(db, ref.targetId);
  const copy = openReportsOn(db, ref).select(["author_id", "subject", "content"]);
  const known = current && !current.isPrivate ? current : ((await copy.executeTakeFirst()) ?? current);

  const actions: Action[] = CONTENT_ACTIONS.filter((action) => current?.applies[action]);
  if (known?.author_id) actions.push(isSuspended(await getUser(db, known.author_id)) ? "unsuspend" : "suspend");
  return { current, known, actions };
}

export async function getTargetState(site: Site, ref: TargetRef) {
  const { current, actions } = await assessTarget(site.db, reportableOf(site, ref.targetType), ref);
  return { current: current ? { ...current, imageUrl: imageUrl(current.imageHash ?? null) } : null, actions };
}

export function openReportsOn(db: Db, ref: TargetRef) {
  return db.selectFrom("reports").where(isOpenOn(ref));
}

/** A condition on `reports`. */
export function isOpenOn({ targetType, targetId }: TargetRef) {
  return sql<boolean>`target_type = ${targetType} and target_id = ${targetId} and decision_id is null`;
}
