import { fold } from "~/common/text";

/** Where a book stands in a series. */
export interface SeriesPlace {
  /** Absent until it is saved. */
  id?: number;
  name: string;
  /** Whole numbers are the main books. */
  position: number | null;
  /** What a number cannot say, such as "1-3". */
  label?: string | null;
}

/** Equal for "Série Napolitana" and "Napolitana", or "The Hunger Games" and "Hunger Games Trilogy". */
export function seriesKey(name: string): string {
  return fold(name.replaceAll("&", " "))
    .replace(/^(?:(?:o|a|os|as|the) )?(?:(?:serie|saga|trilogia) (?:(?:d?[oa]s?|de) )?)?/, "")
    .replace(/ (?:series|saga|trilogy)$| (?:and|e)(?= )/g, "");
}

export const numberOf = ({ label, position }: SeriesPlace) => label ?? position;

/** Each pair of numbers that two books have in one series. */
function numbersInCommon(one: readonly SeriesPlace[], other: readonly SeriesPlace[]) {
  return one
    .flatMap((place) =>
      other
        .filter(({ name }) => seriesKey(name) === seriesKey(place.name))
        .map((same) => [numberOf(place), numberOf(same)]),
    )
    .filter((numbers) => !numbers.includes(null));
}

export const areOtherVolumes = (one: readonly SeriesPlace[], other: readonly SeriesPlace[]) =>
  numbersInCommon(one, other).some(([first, second]) => first !== second);

export const areSameVolume = (one: readonly SeriesPlace[], other: readonly SeriesPlace[]) =>
  numbersInCommon(one, other).some(([first, second]) => first === second);

/** The places of both lists, each series once. The first list's number stays, unless it has none. */
export function joinSeries(known: readonly SeriesPlace[], offered: readonly SeriesPlace[]): SeriesPlace[] {
  const places = new Map<string, SeriesPlace>();
  for (const place of [...known, ...offered]) {
    const first = places.get(seriesKey(place.name)) ?? place;
    const isFilled = numberOf(first) === null && numberOf(place) !== null;
    places.set(seriesKey(place.name), isFilled ? { ...first, position: place.position, label: place.label } : first);
  }
  return [...places.values()];
}
