import { fold } from "~/common/text";

const NAMED = ["pt", "en", "es", "fr", "de", "it", "ja", "la", "ru", "zh"];

const KNOWN = new Intl.DisplayNames("en", { type: "language", fallback: "none" });

const codes = new Map(
  ["pt-BR", "en"].flatMap((locale) => {
    const names = new Intl.DisplayNames(locale, { type: "language" });
    return NAMED.map((code) => [fold(names.of(code) ?? code), code]);
  }),
);

/** "pt" for "por", "pt-BR", "Português" or "Portuguese"; undefined for what names no language. */
export function languageCode(text: string): string | undefined {
  const [word = ""] = fold(text).split(" ");
  if (!codes.has(word) && /^(?!mul|und|zxx)[a-z]{2,3}$/.test(word) && KNOWN.of(word))
    codes.set(word, new Intl.Locale(word).language ?? word);
  return codes.get(word);
}

export function namesAnyOf(languages: readonly string[], wanted: readonly string[]): boolean {
  return languages.some((language) => wanted.includes(languageCode(language) ?? ""));
}
