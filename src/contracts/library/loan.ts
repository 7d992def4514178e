import { formatReadingDate } from "./reading-dates";
import type { Marks } from "./shapes";

/** "Emprestado para Bia desde 07/09/2026", with as much of it as is known. */
export function loanText({ to, since }: NonNullable<Marks["loan"]>): string {
  return ["Emprestado", to && `para ${to}`, since && `desde ${formatReadingDate(since)}`].filter(Boolean).join(" ");
}
