let names: Intl.DisplayNames | undefined;

/** "Inglês" for "en". Anything that is no language code stays as it is. */
export function languageName(code: string): string {
  if (code === "und") return "Outro idioma";
  // Slow to build, and most pages name no language.
  names ??= new Intl.DisplayNames("pt-BR", { type: "language" });
  const name = (/^[a-z]{2,3}$/.test(code) && names.of(code)) || code;
  return name.charAt(0).toUpperCase() + name.slice(1);
}
