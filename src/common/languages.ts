const NAMES = new Intl.DisplayNames("pt-BR", { type: "language" });

/** "Inglês" for "en". Anything that is no language code stays as it is. */
export function languageName(code: string): string {
  if (code === "und") return "Outro idioma";
  const name = (/^[a-z]{2,3}$/.test(code) && NAMES.of(code)) || code;
  return name.charAt(0).toUpperCase() + name.slice(1);
}
