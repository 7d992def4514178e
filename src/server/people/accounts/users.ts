import type { Selectable, Updateable } from "kysely";
import { fold } from "~/common/text";
import type { Account, Person } from "~/contracts/accounts/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, flag, isoTime } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { invalid, notFound, type Refusal } from "~/server/platform/errors";
import { imageUrl } from "~/server/platform/images/store";
import { noteReaderChanged } from "./directory-changes";
import type { UsersTable } from "./tables";

export type User = Selectable<UsersTable>;

export interface NewUser {
  name: string;
  email: string;
  passwordHash: string;
  role?: "user" | "admin";
  /** Given when the person accepted the terms and declared being at least this old. */
  minimumAge?: number;
}

export function createUser(db: Db, { name, email, passwordHash, role = "user", minimumAge }: NewUser): Promise<User> {
  const now = Date.now();
  const signUp =
    minimumAge === undefined
      ? {}
      : { terms_accepted_at: now, declared_minimum_age: minimumAge, is_newcomer: flag(true) };
  return transact(db, async (tx) => {
    const user = await tx
      .insertInto("users")
      .values({ name, folded_name: fold(name), email, password_hash: passwordHash, role, created_at: now, ...signUp })
      .onConflict((taken) => taken.column("email").doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!user) throw emailTaken();
    await noteReaderChanged(tx, user.id);
    return user;
  });
}

export function emailTaken(): Refusal {
  const message = "Este email já está cadastrado.";
  return invalid("email", message, 409);
}

export function findUserByEmail(db: Db, email: string): Promise<User | undefined> {
  return db.selectFrom("users").selectAll().where("email", "=", email).executeTakeFirst();
}

/** The account as it is now. Nobody else changes it until the transaction ends. */
export async function lockUser(tx: Db, id: number): Promise<User> {
  await lockingUsers(tx).where("id", "=", id).execute();
  return getUser(tx, id);
}

/** Locks the rows that the caller narrows it to. `bio` has no index or trigger, so SQLite has nothing to write. */
export function lockingUsers(tx: Db) {
  return lockingRows(tx, "users", "bio");
}

/** For the modules that decide one fact of an account, such as its Premium date. See also `changeAccount`. */
export function setAccountColumns(db: Db, id: number, columns: Updateable<UsersTable>): Promise<User> {
  return db.updateTable("users").set(columns).where("id", "=", id).returningAll().executeTakeFirstOrThrow(userNotFound);
}

export async function deleteUser(tx: Db, userId: number) {
  await noteReaderChanged(tx, userId);
  return tx.deleteFrom("users").where("id", "=", userId).returning("avatar_hash").executeTakeFirst();
}

const userById = compiledOnce((db, id: Slot<number>) => db.selectFrom("users").selectAll().where("id", "=", id));

export async function getUser(db: Db, id: number): Promise<User> {
  const [user] = await userById(db, id);
  if (!user) throw userNotFound();
  return user;
}

export const userNotFound = () => notFound("Usuário não encontrado.");

export function toPerson(user: Pick<User, "id" | "name" | "avatar_hash">): Person {
  return { _id: String(user.id), name: user.name, avatarUrl: imageUrl(user.avatar_hash) };
}

export function toAccount(user: User): Account {
  return {
    ...toPerson(user),
    email: user.email,
    bio: user.bio,
    role: user.role,
    isLibrarian: user.is_librarian === 1,
    premiumUntil: isoTime(user.premium_until),
    createdAt: isoTime(user.created_at),
    membersOnly: user.members_only === 1,
    handle: user.handle,
    shelfVisibility: user.shelf_visibility,
    theme: user.theme,
    publicRatings: user.public_ratings === 1,
    hasChosenRatings: user.public_ratings !== null,
    isNewcomer: user.is_newcomer === 1,
    sharesActivity: user.shares_activity === 1,
    isSuspended: user.suspended_at !== null,
    isEmailConfirmed: user.email_confirmed_at !== null,
    hasTwoStep: user.has_two_step === 1,
  };
}
