import { z } from "zod";
import { defineCalls } from "../call";
import { id, idParams, timestamp } from "../fields";
import { EMAIL_MAX } from "./limits";
import { account, codeInput, confirmsPassword, emailInput, nameInput, newPasswordInput, typedPassword } from "./shapes";

const signedIn = z.object({ token: z.string(), user: account });

const session = z.object({
  _id: id,
  device: z.string().nullable(),
  createdAt: timestamp,
  lastUsedAt: timestamp,
  isCurrent: z.boolean(),
});

export const accountCalls = defineCalls({
  "POST /users/register": {
    summary: "Create an account and sign in. Doing so accepts the terms and declares the minimum age",
    access: "public",
    rateLimit: "entrance",
    body: z
      .object({
        name: nameInput,
        email: emailInput,
        password: newPasswordInput,
        confirmPassword: z.string("Confirme a senha."),
      })
      .refine(...confirmsPassword("As senhas não coincidem.")),
    response: signedIn,
    status: 201,
  },
  "POST /users/login": {
    summary: "Sign in. With two-step login on, a right password without `code` is a 401 whose error names that field",
    access: "public",
    rateLimit: "entrance",
    whileSuspended: true,
    body: z.object({
      email: z
        .string("Informe o email.")
        .trim()
        .toLowerCase()
        .min(1, "Informe o email.")
        .max(EMAIL_MAX, "Informe um email válido."),
      password: typedPassword("Informe a senha."),
      code: codeInput.optional(),
    }),
    response: signedIn,
  },
  "POST /users/logout": { summary: "Revoke the current token", access: "user", whileSuspended: true },
  "GET /users/myprofile": { summary: "The signed-in account", access: "user", response: z.object({ user: account }) },
  "GET /users/checkuseradmin": {
    summary: "Whether the signed-in account is an admin",
    access: "user",
    response: z.object({ isAdmin: z.boolean() }),
  },
  "GET /users/me/sessions": {
    summary: "Where the account is signed in: this session, then the most recently used",
    access: "user",
    response: z.object({ sessions: z.array(session), total: z.number() }),
  },
  "DELETE /users/me/sessions": { summary: "End every other session", access: "user", whileSuspended: true },
  "DELETE /users/me/sessions/:id": {
    summary: "End one session",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
});
