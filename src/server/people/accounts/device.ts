// In order: most browsers also call themselves Chrome and Safari, Android says Linux, and an iPhone says Mac.
const BROWSERS = {
  Edge: /Edg(A|iOS)?\//,
  Opera: /OPR\//,
  "Samsung Internet": /SamsungBrowser\//,
  Firefox: /(Firefox|FxiOS)\//,
  Chrome: /(Chrome|CriOS)\//,
  Safari: /Safari\//,
};
const SYSTEMS = {
  Android: /Android/,
  iPhone: /iPhone/,
  iPad: /iPad/,
  Windows: /Windows/,
  Mac: /Macintosh/,
  Chromebook: /CrOS/,
  Linux: /Linux/,
};

/** "Chrome no Android": enough to recognise a session, and all that is kept of the User-Agent header. */
export function deviceName(userAgent = ""): string | undefined {
  const named = (table: Record<string, RegExp>) => Object.keys(table).find((name) => table[name]?.test(userAgent));
  return [named(BROWSERS), named(SYSTEMS)].filter(Boolean).join(" no ") || undefined;
}
