import { type Changes, changeAccount } from "~/server/people/accounts/change-account";
import { lockUser, setAccountColumns, userNotFound } from "~/server/people/accounts/users";
import { lookAtReader } from "~/server/people/visibility/reader";
import type { Db } from "~/server/platform/db/database";
import { CANNOT_RETURN, imageRemoval, type Measure, type Reportable } from "~/server/platform/reportable";
import { holdersOf, setHandle } from "./handles";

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
      ...withHandle(blanking("name", (id) => ({ name: neutralName(id) }))),
      told: () => "redefiniu seu nome. Você pode escolher outro ao editar o perfil",
    },
  },
};

async function find(db: Db, id: number) {
  const user = await db.selectFrom("users").selectAll().where("id", "=", id).executeTakeFirst();
  if (!user) return undefined;
  const { name, handle, bio, avatar_hash: imageHash } = user;
  const applies = {
    remove: Boolean(bio),
    remove_photo: imageHash !== null,
    reset_name: name !== neutralName(id) || handle !== null,
  };
  return {
    author_id: id,
    subject: handle ? `${name} (@${handle})` : name,
    content: bio ?? "",
    link: `/perfil/${id}`,
    imageHash,
    applies,
  };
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

/** A handle is a second name, so it goes and returns with the first. */
function withHandle(naming: Measure): Measure {
  return {
    async take(tx, id) {
      const { handle } = await lockUser(tx, id);
      const copies = await naming.take(tx, id);
      if (!handle) return copies;
      await setHandle(tx, id, null);
      return [...(copies || []), { kind: "handle", text: handle }];
    },
    async undo(tx, id, copies) {
      const handle = copies.find(({ kind }) => kind === "handle")?.text;
      const isFree = handle && !(await lockUser(tx, id)).handle && (await holdersOf(tx, handle)).length === 0;
      if (isFree) await setHandle(tx, id, handle);
      const names = copies.filter(({ kind }) => kind !== "handle");
      return isFree && names.length === 0 ? true : naming.undo(tx, id, names);
    },
  };
}
