import type { Status } from "~/contracts/library/limits";
import type { Showcase } from "~/contracts/shelves/shapes";
import { numberIn } from "~/web/core/address";

export interface WallFilter {
  status?: Status;
  inCommon?: "1";
  year?: string;
  page?: number;
}

interface Wall {
  /** As the address spells it. */
  name: string;
  label: string;
  count: number;
  filter: WallFilter;
}

/** The walls of a shelf that have a book. */
export function wallsOf({ counts, inCommon }: Showcase): Wall[] {
  const of = (status: Status, name: string, label: string) => ({
    name,
    label,
    count: counts[status],
    filter: { status },
  });
  const walls: Wall[] = [
    of("read", "lidos", "Lidos"),
    of("reading", "lendo", "Lendo"),
    of("to-read", "quer-ler", "Quer ler"),
    of("abandoned", "abandonados", "Abandonados"),
    { name: "em-comum", label: "Em comum", count: inCommon.total, filter: { inCommon: "1" } },
  ];
  return walls.filter(({ count }) => count > 0);
}

/** The wall that the address asks for, or else the first. */
export function wallIn(search: URLSearchParams, showcase: Showcase): { name?: string; filter: WallFilter } {
  const walls = wallsOf(showcase);
  const wall = walls.find(({ name }) => name === search.get("estante")) ?? walls[0];
  const year = showcase.years.map(({ year }) => String(year)).find((year) => year === search.get("ano"));
  // A year also holds what she finished then and is reading again now.
  const filter = wall?.name === "lidos" && year ? { year } : wall?.filter;
  return { name: wall?.name, filter: { ...filter, page: numberIn(search, "page", 1) } };
}
