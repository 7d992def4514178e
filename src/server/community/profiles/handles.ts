import { slugify } from "~/common/text";
import { setAccountColumns, userNotFound } from "~/server/people/accounts/users";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { isUniqueViolation } from "~/server/platform/db/failures";
import type { Slot } from "~/server/platform/db/slots";
import { invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";

const OFFICIAL = "admin|administrador|administracao|moderador|moderacao|suporte|ajuda|contato|equipe|oficial|premium";

const handleTaken = () => invalid("handle", "Este @ já está em uso. Escolha outro.", 409);

/** Refuses what would pass for the site itself, such as `equipe.entrelinhas`. */
export function refuseOfficialHandle({ settings }: Site, handle: string): void {
  const letters = (text: string) => slugify(text).replace(/[^a-z]/g, "");
  if (new RegExp(`^(${OFFICIAL}|${letters(settings.SITE_NAME)}){1,3}$`).test(letters(handle))) {
    throw invalid("handle", "Este @ é reservado. Escolha outro.");
  }
}

export async function setHandle(tx: Db, userId: number, handle: string | null): Promise<void> {
  await setAccountColumns(tx, userId, { handle }).catch((error: unknown) => {
    throw isUniqueViolation(error) ? handleTaken() : error;
  });
}

export async function ownerOfHandle(db: Db, handle: string): Promise<number> {
  const [owner] = await holdersOf(db, handle.toLowerCase());
  if (!owner) throw userNotFound();
  return owner.id;
}

export const holdersOf = compiledOnce((db, handle: Slot<string>) =>
  db.selectFrom("users").select("id").where("handle", "=", handle),
);
