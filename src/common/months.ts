const names = new Intl.DateTimeFormat("pt-BR", { month: "long", timeZone: "UTC" });

/** "janeiro" for 0. */
export function monthName(index: number): string {
  return names.format(Date.UTC(2000, index));
}
