import {
  box,
  circle,
  cycle,
  line,
  type Motif,
  mirrored,
  placed,
  rays,
  repeat,
  shape,
  sparkle,
  starfield,
} from "./shapes";

const ring = (radius: number) => `M${-radius} 0a1 1 0 0 1 ${2 * radius} 0a1 1 0 0 1 ${-2 * radius} 0`;
const FLAME =
  "M0 0C-190 0-220-170-130-290Q-120-230-80-215C-110-330-40-420 30-480C20-360 120-330 120-230Q150-250 155-290C230-150 180 0 0 0";

export const EMBLEMS: Record<string, Motif> = {
  star: ({ dark, mid, accent, light }) => [
    circle(300, 310, 215, dark),
    rays(300, 310, 120, 190, 40, mid, 4),
    placed(300, 310, 1, 45, sparkle(0, 0, 170, light)),
    sparkle(300, 310, 280, accent),
    circle(300, 310, 20, light),
  ],
  rings: ({ dark, mid, accent, light }) => [
    repeat(5, (i) => circle(300, 310, 180 - i * 36, cycle(i, dark, light, accent, mid))),
    repeat(18, (i) => placed(300, 310, 1, i * 20, circle(0, -228, 22, i === 2 ? accent : light))),
  ],
  orbits: ({ dark, mid, accent, light }) => [
    repeat(4, (i) => {
      const radius = 105 + i * 50;
      const body = circle(radius, 0, cycle(i, 15, 30, 18, 36), cycle(i, light, mid, dark, light));
      return placed(300, 305, 1, 200 + i * 105, line(ring(radius), light, 3), body);
    }),
    circle(300, 305, 66, accent),
  ],
  maze: ({ back, text, accent }) => [
    repeat(6, (i) => {
      const radius = 250 - i * 38;
      const door = box(radius - 14, -16, 28, 32, back);
      const wall = i < 5 ? line(`M0 ${radius}v-38`, text, 14) : "";
      return placed(300, 305, 1, i * 137, line(ring(radius), text, 14), door, wall);
    }),
    circle(300, 305, 32, accent),
  ],
  spiral: ({ mid, accent, light }) => [
    repeat(170, (i) =>
      placed(300, 305, 1, i * 137.5, circle(19 * Math.sqrt(i + 0.5), 0, 6 + i / 17, cycle(i, accent, mid, light))),
    ),
  ],
  dots: ({ dark, mid, accent, light }) => [
    repeat(25, (i) => {
      const [x, y] = [92 + (i % 5) * 104, 92 + Math.floor(i / 5) * 104];
      const half = placed(x, y, 1, i * 45, shape("M-46 0a1 1 0 0 1 92 0z", dark));
      return i === 13 ? circle(x, y, 46, accent) : circle(x, y, 46, cycle(i, light, mid)) + half;
    }),
  ],
  tiles: ({ dark, mid, accent, light }) => [
    repeat(16, (i) => {
      const turn = cycle((i % 2) + 2 * (Math.floor(i / 4) % 2), 0, 90, 270, 180);
      const quarter = (radius: number, fill: string) =>
        shape(`M75 75h${-radius}a${radius} ${radius} 0 0 1 ${radius} ${-radius}z`, fill);
      const parts = [quarter(146, dark), quarter(108, cycle(i, accent, mid, accent)), quarter(54, light)];
      return placed(75 + (i % 4) * 150, 95 + Math.floor(i / 4) * 150, 1, turn, ...parts);
    }),
  ],
  flame: ({ dark, accent, light }) => [
    placed(300, 520, 1, 0, shape(FLAME, accent)),
    placed(300, 520, 0.62, 0, shape(FLAME, light)),
    placed(300, 520, 0.3, 0, shape(FLAME, dark)),
    placed(300, 560, 1, 0, mirrored(line("M0 0Q90-44 220-20M0 16Q90-22 220 2", light, 9))),
  ],
  bolt: ({ dark, mid, accent, light }) => [
    repeat(3, (i) => circle(300, 310, 240 - i * 55, cycle(i, dark, mid, dark))),
    placed(14, 12, 1, 0, shape("M370 30L160 345H280L225 580L445 250H320z", light)),
    shape("M370 30L160 345H280L225 580L445 250H320z", accent),
  ],
  crown: ({ dark, mid, accent, light }) => [
    circle(300, 320, 240, dark),
    placed(
      300,
      320,
      1,
      -8,
      mirrored(
        shape("M-1-150L62-10L175-95L140 90H-1z", accent),
        circle(175, -108, 18, light),
        circle(80, 45, 13, dark),
      ),
      circle(0, -162, 20, light),
      sparkle(0, 30, 42, light),
      box(-142, 102, 284, 30, mid, 6),
    ),
  ],
  hourglass: ({ dark, mid, accent, light }) => [
    circle(300, 310, 225, mid),
    placed(
      300,
      310,
      1,
      0,
      mirrored(shape("M-1-220H125C125-70 16-60 16 0S125 70 125 220H-1z", light)),
      mirrored(shape("M-1-130H92C66-66 4-60 3 0V110Q60 170 110 220H-1z", accent)),
      box(-160, -248, 320, 32, dark, 10),
      box(-160, 216, 320, 32, dark, 10),
    ),
  ],
  hat: ({ dark, mid, accent, light }) => [
    starfield(light),
    circle(300, 310, 215, light),
    placed(
      300,
      400,
      1,
      -12,
      shape("M-110 0L-135-220Q0-255 135-220L110 0z", dark),
      shape("M-112-15L-119-80H119L112-15z", accent),
      shape("M-215-35Q0 10 215-35Q200 45 0 45T-215-35", dark),
      box(30, -135, 54, 76, mid, 4),
    ),
  ],
  books: ({ dark, mid, accent, light }) => [
    circle(300, 250, 190, light),
    repeat(7, (i) => {
      const width = cycle(i, 430, 360, 390, 310, 340, 260, 220);
      const bands = mirrored(box(width / 2 - 44, 0, 10, 52, light));
      const spine = box(-width / 2, 0, width, 52, cycle(i, dark, accent, mid), 7);
      return placed(300 + cycle(i, 0, 18, -16, 10), 548 - i * 55, 1, 0, spine, bands, box(-45, 21, 90, 9, light, 4));
    }),
  ],
  kites: ({ dark, mid, accent, light }) => {
    const kite = (first: string, second: string) =>
      line("M0 130q-50 70 0 130t-20 170", dark, 4) +
      repeat(3, (i) => placed(cycle(i, -23, 2, 17), 185 + i * 75, 1, 20, shape("M-20-12L20 12V-12L-20 12z", first))) +
      shape("M0-110L85-20L0 135L-85-20z", first) +
      shape("M0-110L85-20H-85L0 135z", second);
    return [
      placed(350, 200, 1.3, 22, kite(accent, light)),
      placed(125, 190, 0.55, -12, kite(mid, light)),
      placed(490, 410, 0.5, 14, kite(dark, light)),
    ];
  },
};
