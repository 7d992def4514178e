import { languageName } from "~/common/languages";
import { countOf, formatDuration } from "~/common/numbers";
import type { BookEdition } from "~/contracts/books/shapes";
import { FORMAT_LABELS } from "~/web/ui/format-field";

/** What tells an edition from the others, in a few short lines. */
export function factLines(edition: BookEdition): string[] {
  const { publisher, year, format, pages, minutes, language, translator, narrator, isbn13 } = edition;
  const length = minutes ? formatDuration(minutes) : pages && countOf(pages, "página");
  return [
    [publisher, year],
    [format && FORMAT_LABELS[format], length, language && languageName(language)],
    [translator && `Tradução de ${translator}`, narrator && `Narração de ${narrator}`],
    [isbn13 && `ISBN ${isbn13}`],
  ].flatMap((facts) => facts.filter(Boolean).join(" · ") || []);
}
