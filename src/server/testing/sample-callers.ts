import sharp from "sharp";
import { hashPassword } from "~/server/people/accounts/passwords";
import { startSession } from "~/server/people/accounts/sessions";
import { findUserByEmail } from "~/server/people/accounts/users";
import { ADMIN, READER } from "../../../dev/seed/logins";
import { PASSWORD } from "./generated-requests";

export async function sampleCallers(site) {
  return [{ name: "visitor", signIn: async () => ({}) }, await caller(site, READER), await caller(site, ADMIN)];
}

/** Signs in as one of the sample's accounts, undoing whatever earlier requests did to it, deletion included. */
async function caller({ db }, { email, role }) {
  const { id, name, folded_name, created_at } = await findUserByEmail(db, email);
  const usable = { role, password_hash: await hashPassword(PASSWORD), suspended_at: null };
  return {
    name: role,
    async signIn() {
      await db
        .insertInto("users")
        .values({ id, name, folded_name, created_at, email: `${role}@example.com`, ...usable })
        .onConflict((existing) => existing.column("id").doUpdateSet(usable))
        .execute();
      return { authorization: `Bearer ${await startSession(db, id)}` };
    },
  };
}

export async function sampleFiles() {
  const picture = await sharp({ create: { width: 400, height: 600, channels: 3, background: "teal" } })
    .png()
    .toBuffer();
  const table = "Title,Author,ISBN13,Exclusive Shelf,My Rating\nDom Casmurro,Machado de Assis,,read,5\n,,x,y,99\n";
  const contents = [picture, picture, table, table, picture.subarray(0, 90), "", "PK\x03\x04", '"a,b\n\0'];
  return contents.map((content, n) => new File([content], n < 2 ? "foto.png" : "livros.csv"));
}
