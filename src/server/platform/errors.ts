import type { z } from "zod";
import type { FieldError } from "~/contracts/call";

/** A refusal whose Portuguese message is meant for whoever asked, through the API or a command. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    message: string,
    readonly details: { errors?: FieldError[]; retryAfterSeconds?: number } = {},
  ) {
    super(message);
  }
}

/** A problem that the operator can fix. Commands print its message, without a stack trace. */
export class OperatorError extends Error {}

export const invalid = (field: string, message: string, status = 400) =>
  new Refusal(status, message, { errors: [{ field, message }] });
export const unauthenticated = (message = "É preciso estar logado.") => new Refusal(401, message);
export const forbidden = (message: string) => new Refusal(403, message);
export const notFound = (message: string) => new Refusal(404, message);
export const conflict = (message: string) => new Refusal(409, message);
export const tooLarge = (message: string) => new Refusal(413, message);
export const unavailable = (message: string) => new Refusal(503, message);

const MAX_FIELD_ERRORS = 20;

/** The parsed input, or a 400 that names each bad field. */
export function parseInput<T extends z.ZodType>(schema: T, input: unknown): z.output<T> {
  const result = schema.safeParse(input);
  if (result.success) return result.data;
  const errors = result.error.issues
    .slice(0, MAX_FIELD_ERRORS)
    .map((issue) => ({ field: issue.path.join("."), message: issue.message }));
  throw new Refusal(400, errors[0]?.message ?? "Dados inválidos.", { errors });
}

export const accountSuspended = () => forbidden("Sua conta está suspensa. Veja o motivo nas suas notificações.");
