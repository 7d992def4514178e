import { z } from "zod";
import { ADMIN_PASSWORD_MIN, PASSWORD_MAX } from "../accounts/limits";
import {
  account,
  bioInput,
  currentPasswordInput,
  emailInput,
  nameInput,
  searchInput,
  unlessBlank,
} from "../accounts/shapes";
import { defineCalls } from "../call";
import { idParams, pageFields, paging, seenText, timestamp } from "../fields";
import { premiumDateInput } from "../subscriptions/premium-date";

const passwordInput = z
  .string()
  .min(ADMIN_PASSWORD_MIN, `Mínimo de ${ADMIN_PASSWORD_MIN} caracteres.`)
  .max(PASSWORD_MAX, `A senha pode ter no máximo ${PASSWORD_MAX} caracteres.`);

const userEdit = z.object({
  name: nameInput.optional(),
  email: emailInput.optional(),
  role: z.enum(["user", "admin"], "O papel deve ser user ou admin.").optional(),
  isLibrarian: z.boolean("Use true ou false.").optional(),
  bio: bioInput.nullish(),
  seenBio: seenText,
  premiumUntil: premiumDateInput.optional(),
  seenPremiumUntil: premiumDateInput.optional().describe("The date that the editor started from"),
  password: unlessBlank(passwordInput),
  currentPassword: unlessBlank(currentPasswordInput).describe("Needed to change one's own e-mail or password"),
});
export type UserEdit = z.output<typeof userEdit>;

export const adminUserCalls = defineCalls({
  "GET /users/admin/stats": {
    summary: "Accounts, those with Premium (gifts included) and subscriptions being charged",
    access: "admin",
    response: z.object({ totalUsers: z.number(), totalPremium: z.number(), activeSubscriptions: z.number() }),
  },
  "GET /users/admin": {
    summary: "Accounts whose name or e-mail holds `q`, newest first",
    access: "admin",
    cached: true,
    query: z.object({ q: searchInput, ...paging(10, 100) }),
    response: z.object({ users: z.array(account), ...pageFields }),
  },
  "PATCH /users/admin/:id": {
    summary: "Edit an account. Fields left out stay as they are",
    access: "admin",
    params: idParams,
    body: userEdit,
    response: z.object({ user: account }),
  },
  "DELETE /users/admin/:id": {
    summary: "Erase another reader's account, on their request",
    access: "admin",
    params: idParams,
    body: z.object({ email: emailInput.describe("The account's e-mail, as a confirmation") }),
  },
  "POST /users/admin/:id/reset-link": {
    summary: "A single-use link with which another reader chooses a new password",
    access: "admin",
    params: idParams,
    response: z.object({ url: z.string(), expiresAt: timestamp }),
    secretAnswer: true,
    status: 201,
  },
  "DELETE /users/admin/:id/sessions": {
    summary: "Sign another reader out everywhere",
    access: "admin",
    params: idParams,
  },
  "DELETE /users/admin/:id/two-step": {
    summary: "Turn two-step login off for another reader, who lost their authenticator and codes",
    access: "admin",
    params: idParams,
  },
});
