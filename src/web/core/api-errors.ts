import type { ApiError } from "./api";

// An error that came inside the served page is plain data, so these read fields instead of checking a class.
const fieldsOf = (error: unknown) => (error ?? {}) as Partial<Pick<ApiError, "status" | "body">>;

export function errorStatus(error: unknown): number | undefined {
  return fieldsOf(error).status;
}

/** No answer came, or the site could not give one: the same request may work later, and may even have worked. */
export function isUnanswered(error: unknown): boolean {
  const status = errorStatus(error);
  return status !== undefined && (status === 0 || status >= 500);
}

/** The server's own message when it sent one, else the screen's default. */
export function errorMessage(error: unknown, fallback: string): string {
  return textsIn(fieldsOf(error).body?.message).join(" ") || fallback;
}

/** Each message of `errors`; failing that, of `message`; failing that, the default. */
export function errorMessages(error: unknown, fallback: string): string[] {
  const { errors, message } = fieldsOf(error).body ?? {};
  return [textsIn(errors), textsIn(message)].find((texts) => texts.length > 0) ?? [fallback];
}

export function fieldError(error: unknown, field: string): string | undefined {
  const errors = fieldsOf(error).body?.errors;
  return Array.isArray(errors) ? errors.find((entry) => entry.field === field)?.message : undefined;
}

function textsIn(value: unknown): string[] {
  if (typeof value === "string") return value ? [value] : [];
  if (typeof value !== "object" || value === null) return [];
  return "message" in value ? textsIn(value.message) : Object.values(value).flatMap(textsIn);
}
