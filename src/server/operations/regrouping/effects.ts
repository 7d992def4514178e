import { countOf } from "~/common/numbers";
import type { Preview } from "~/contracts/regrouping/shapes";

export function toPreview(readers: number, effects: (string | false)[]): Preview {
  return { readers, effects: effects.filter((effect) => effect !== false) };
}

/** A sentence that starts with a count, or none when there is nothing to count. */
export function counted(count: number, singular: string, plural: string, rest: string): string | false {
  return count > 0 && `${countOf(count, singular, plural)} ${rest}`;
}

export function twoReviews(readers: number): string | false {
  const rest =
    "review nos dois: a mais antiga vira anotação privada, sem comentários nem curtidas, e enviamos um aviso.";
  return counted(readers, "leitor escreveu", "leitores escreveram", rest);
}
