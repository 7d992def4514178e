import { type Changes, changeAccount } from "~/server/people/accounts/change-account";
import { lockUser, setAccountColumns, userNotFound } from "~/server/people/accounts/users";
import { lookAtReader } from "~/server/people/visibility/reader";
import type { Db } from "~/server/platform/db/database";
import { CANNOT_RETURN, imageRemoval, type Measure, type Reportable } from "~/server/platform/reportable";

const neutralName = (id: number) => `Leitor ${id}`;

export const profile: Reportable = {
  yours: () => "seu perfil",
  find,
  async visibleId(db, id, viewer) {
    if ((await lookAtReader(db, viewer, id)).verdict === "hidden") throw userNotFound();
    return id;
  },
  measures: {
    remove: { ...blanking("bio", () => ({ bio: null })), told: () => "removeu sua bio" },
    remove_photo: {
      ...imageRemoval(find, (tx, id, avatar_hash) => setAccountColumns(tx, id, { avatar_hash })),
      told: () => "removeu sua foto",
    },
    reset_name: {
      ...blanking("name", (id) => ({ name: neutralName(id) })),
      told: () => "redefiniu seu nome. Você pode escolher outro ao editar o perfil",
    },
  },
};

async function find(db: Db, id: number) {
  const user = await db.selectFrom("users").selectAll().where("id", "=", id).executeTakeFirst();
  if (!user) return undefined;
  const { name, bio, avatar_hash: imageHash } = user;
  const applies = { remove: Boolean(bio), remove_photo: imageHash !== null, reset_name: name !== neutralName(id) };
  return { author_id: id, subject: name, content: bio ?? "", link: `/perfil/${id}`, imageHash, applies };
}

/** An appeal brings the text back unless the reader has written another since. */
function blanking(field: "bio" | "name", blank: (id: number) => Changes): Measure {
  return {
    async take(tx, id) {
      const user = await lockUser(tx, id);
      await changeAccount(tx, user, blank(id));
      return user[field] !== blank(id)[field] && [{ kind: field, text: user[field] }];
    },
    async undo(tx, id, [copy]) {
      const user = copy && (await lockUser(tx, id));
      if (!user || !copy.text || user[field] !== blank(id)[field]) return CANNOT_RETURN;
      await changeAccount(tx, user, { [field]: copy.text });
      return true;
    },
  };
}
