import { z } from "zod";
import { confirmsPassword, emailInput, newPasswordInput } from "../accounts/shapes";
import { defineCalls } from "../call";

const token = z.string("Link inválido.").max(200, "Link inválido.");

export const accountLinkCalls = defineCalls({
  "POST /users/forgot-password": {
    summary: "Mail a reset link. The answer is the same whether or not the address has an account",
    access: "public",
    rateLimit: "entrance",
    body: z.object({ email: emailInput }),
    response: z.object({ message: z.string() }),
    status: 202,
  },
  "POST /users/check-reset-link": {
    summary: "Say whether a reset link still works, without using it. A POST keeps the token out of logs",
    access: "public",
    rateLimit: "entrance",
    body: z.object({ token: z.string("Link inválido.") }),
    response: z.object({ isValid: z.boolean() }),
  },
  "POST /users/reset-password": {
    summary: "Choose a new password with a link's token, which ends every session",
    access: "public",
    rateLimit: "entrance",
    body: z
      .object({ token, password: newPasswordInput, confirmPassword: z.string("Confirme a senha.") })
      .refine(...confirmsPassword("As senhas não coincidem.")),
  },
  "POST /users/me/email-confirmation": {
    summary: "Mail another confirmation link",
    access: "user",
    whileSuspended: true,
  },
  "POST /users/confirm-email": {
    summary: "Confirm an e-mail address with a link's token",
    access: "public",
    rateLimit: "entrance",
    body: z.object({ token }),
  },
});
