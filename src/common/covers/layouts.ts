import type { Choices } from "./chance";
import { box, disc, type Motif } from "./paths";
import { PATTERNS } from "./patterns";
import { SCENES } from "./scenes";

export const COVER = { width: 200, height: 300 };

interface Layout {
  motifs: Choices<Motif>;
  field: [top: number, height: number];
  /** Paper laid over the picture. A shape inside another is a window. */
  paper: string;
  /** Fine lines in ink. */
  rules?: string;
  words: [x: number, y: number, width: number, height: number];
  isCentred: boolean;
}

const PAGE = box(0, 0, COVER.width, COVER.height);
const ANY: Choices<Motif> = [...SCENES, ...PATTERNS];

const frame = (x: number, y: number, width: number, height: number) =>
  box(x, y, width, height) + box(x + 1, y + 1, width - 2, height - 2);

/** These show enough of the picture to tell volumes apart. */
export const SERIES_LAYOUTS: Choices<Layout> = [
  { motifs: ANY, field: [150, 150], paper: box(0, 0, 200, 150), words: [22, 18, 162, 120], isCentred: false },
  { motifs: SCENES, field: [150, 150], paper: box(0, 0, 200, 150), words: [20, 16, 164, 126], isCentred: true },
  { motifs: ANY, field: [0, 150], paper: box(0, 150, 200, 150), words: [22, 164, 162, 120], isCentred: false },
  {
    motifs: PATTERNS,
    field: [0, 300],
    paper: box(0, 50, 200, 150),
    rules: box(0, 56, 200, 1) + box(0, 193, 200, 1),
    words: [20, 66, 164, 118],
    isCentred: true,
  },
  {
    motifs: PATTERNS,
    field: [0, 300],
    paper: box(22, 62, 158, 152),
    rules: frame(27, 67, 148, 142),
    words: [35, 76, 132, 124],
    isCentred: true,
  },
  {
    motifs: SCENES,
    field: [16, 150],
    paper: `${PAGE}M32 166v-78a1 1 0 0 1 140 0v78z`,
    rules: "M31 167v-79a1 1 0 0 1 142 0v79zM32 166v-78a1 1 0 0 1 140 0v78z",
    words: [20, 175, 164, 112],
    isCentred: true,
  },
  {
    motifs: ANY,
    field: [136, 150],
    paper: PAGE + disc(101, 213, 66),
    rules: disc(101, 213, 71) + disc(101, 213, 70),
    words: [20, 16, 164, 118],
    isCentred: true,
  },
  { motifs: PATTERNS, field: [200, 100], paper: box(0, 0, 200, 200), words: [22, 22, 162, 164], isCentred: false },
  {
    motifs: ANY,
    field: [132, 150],
    paper: PAGE + box(21, 144, 162, 138),
    rules: frame(15, 12, 174, 276),
    words: [25, 21, 154, 116],
    isCentred: true,
  },
];

export const LAYOUTS: Choices<Layout> = [
  ...SERIES_LAYOUTS,
  { motifs: PATTERNS, field: [0, 300], paper: box(0, 0, 150, 300), words: [20, 26, 122, 200], isCentred: false },
];
