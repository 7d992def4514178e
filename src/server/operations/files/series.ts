import { fold } from "~/common/text";

const SERIES = /\(([^()#]{0,200}(?:\([^()]{0,80}\)[^()#]{0,80})?)#\s?(\d[\d.-]{0,10})[^()]{0,200}\)$/;

/** "A Amiga Genial (Série Napolitana, #1)" without its series. A title that only the number tells apart keeps it. */
export function withoutSeries(title: string): string {
  const found = SERIES.exec(title);
  const bare = title.slice(0, found?.index).trim();
  if (!found || bare === "") return title;
  const [, series = "", number] = found;
  return fold(series) === fold(bare) && number !== "1" ? `${bare}, vol. ${number}` : bare;
}
