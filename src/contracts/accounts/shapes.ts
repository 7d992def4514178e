import { z } from "zod";
import { id, requiredText, text, timestamp } from "../fields";
import { SHELF_VISIBILITIES } from "../profiles/limits";
import { THEME_NAMES } from "../profiles/themes";
import { BIO_MAX, EMAIL_MAX, NAME_MAX, PASSWORD_MAX, PASSWORD_MIN } from "./limits";

/** A reader as anyone sees them beside something they wrote or did. */
export const person = z.object({ _id: id, name: z.string(), avatarUrl: z.string().nullable() });
export type Person = z.output<typeof person>;

/** An account as its owner and admins see it. */
export const account = person.extend({
  email: z.string(),
  bio: z.string().nullable(),
  role: z.enum(["user", "admin"]),
  isLibrarian: z.boolean().describe("Named by an admin to look after the catalogue."),
  premiumUntil: timestamp.nullable(),
  createdAt: timestamp,
  membersOnly: z.boolean(),
  handle: z.string().nullable(),
  shelfVisibility: z.enum(SHELF_VISIBILITIES),
  theme: z.enum(THEME_NAMES).describe("Her choice, which shows only while she is Premium."),
  sharesActivity: z.boolean(),
  publicRatings: z.boolean(),
  /** Whether she has said yes or no to `publicRatings`. */
  hasChosenRatings: z.boolean(),
  isNewcomer: z.boolean().describe("From registration until she finishes or skips the first steps."),
  isSuspended: z.boolean(),
  isEmailConfirmed: z.boolean(),
  hasTwoStep: z.boolean(),
});
export type Account = z.output<typeof account>;

export const nameInput = requiredText("O nome", NAME_MAX);

export const bioInput = text("A bio", BIO_MAX);

export const emailInput = z
  .string("Informe o email.")
  .trim()
  .toLowerCase()
  .max(EMAIL_MAX, { error: "Informe um email válido.", abort: true })
  .regex(z.regexes.email, "Informe um email válido.");

export const newPasswordInput = z
  .string("Informe a senha.")
  .min(PASSWORD_MIN, `A senha deve ter pelo menos ${PASSWORD_MIN} caracteres.`)
  .max(PASSWORD_MAX, `A senha pode ter no máximo ${PASSWORD_MAX} caracteres.`);

/** A password that is only compared, so its length is no one's business until it is absurd. */
export function typedPassword(missing: string) {
  return z.string(missing).min(1, missing).max(1024, "A senha é longa demais.");
}

export const currentPasswordInput = typedPassword("Informe a senha atual.");

/** From an authenticator app, or a recovery code. */
export const codeInput = z.string("Informe o código.").max(64, "Código incorreto.");

/** A field of an edit. Left out or blank, it keeps its value. */
export function unlessBlank<T extends z.ZodType<string, string>>(input: T) {
  return z
    .string("Envie este campo como texto.")
    .nullish()
    .transform((value) => (value?.trim() ? value : undefined))
    .pipe(input.optional())
    .optional();
}

/** The arguments of `refine` for a body with a password and its confirmation. */
export function confirmsPassword(error: string) {
  const isSame = (body: { password?: string; confirmPassword?: string }) =>
    body.password === undefined || body.password === body.confirmPassword;
  return [isSame, { path: ["confirmPassword"], error }] satisfies [unknown, unknown];
}

export const searchInput = z.string().max(EMAIL_MAX, "A busca é longa demais.").default("");
