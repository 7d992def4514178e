import { diceFor, pick } from "./chance";
import { COVER, LAYOUTS, SERIES_LAYOUTS } from "./layouts";
import { type Lettering, LINE_HEIGHT, letter } from "./lettering";
import { PALETTES } from "./palettes";
import { box } from "./paths";

const TITLE_SIZES = [42, 37, 33, 30, 27, 25, 23, 21, 19, 17, 15];
const AUTHOR_SIZES = [13, 11];
const SHORT_TITLE = 28;

export interface CoverSubject {
  id: string;
  title: string;
  authors: string[];
  series?: { name: string }[];
}

/** A cover 200 wide and 300 high, as plain geometry that a page, a canvas or a picture can draw. */
export interface CoverDesign {
  ground: string;
  ink: string;
  /** SVG paths, from the bottom up. Some run past the edges. */
  shapes: { d: string; fill: string; fillRule?: "evenodd" }[];
  /** Holds the title, a gap of the author's size, and the author: in its middle if centred, else from its top left. */
  words: { x: number; y: number; width: number; height: number };
  isCentred: boolean;
  title: Lettering;
  author: Lettering;
}

/** The books of a series share palette, layout and motif, and differ in how the motif and its colours fall. */
export function designCover({ id, title, authors, series }: CoverSubject): CoverDesign {
  const seriesName = series?.[0]?.name;
  const family = diceFor(seriesName ?? id);
  // Books added together are often shown together, so those outside a series rotate through the palettes.
  const inRotation = (count: number) => (Number(id) * 7) % count;
  const [ground, ink, ...colours] = pick(seriesName ? family : inRotation, PALETTES);
  const { motifs, field, paper, rules, words, isCentred } = pick(family, seriesName ? SERIES_LAYOUTS : LAYOUTS);
  const shift = seriesName ? inRotation(colours.length) || 0 : 0;

  const shapes: CoverDesign["shapes"] = [{ d: box(0, 0, COVER.width, COVER.height), fill: ground }];
  for (const [colour, d] of pick(family, motifs)(diceFor(`book ${id}`), ...field)) {
    const [last, fill] = [shapes.at(-1), colours[(colour + shift) % colours.length] ?? ink];
    if (last?.fill === fill) last.d += d;
    else shapes.push({ d, fill });
  }
  shapes.push({ d: paper, fill: ground, fillRule: "evenodd" });
  if (rules) shapes.push({ d: rules, fill: ink, fillRule: "evenodd" });

  const [x, y, width, height] = words;
  const author = letter(authors[0] ?? "", AUTHOR_SIZES, width, 25);
  const name = mainTitle(title);
  const shown = family(3) === 0 && name.length <= SHORT_TITLE && !/\S{10}/.test(name) ? name.toUpperCase() : name;
  const room = height - author.size * (1 + author.lines.length * LINE_HEIGHT);
  const lettered = letter(shown, /\S{16}/.test(shown) ? [...TITLE_SIZES, 13, 11, 10] : TITLE_SIZES, width, room);
  return { ground, ink, shapes, words: { x, y, width, height }, isCentred, title: lettered, author };
}

/** A long title goes without its subtitle and notes. */
function mainTitle(title: string): string {
  if (title.length <= SHORT_TITLE) return title;
  return /^.{4,}?(?=\s*[:;] | [([]| [-–—/] )/.exec(title)?.[0] ?? title;
}
