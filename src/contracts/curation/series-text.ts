/** As a person types them: "Duna #2; Outra série". */
export function seriesText(places: { name: string; position: number | null; label?: string | null }[]): string {
  return places.map(({ name, position, label }) => [name, label ?? position ?? []].flat().join(" #")).join("; ");
}
