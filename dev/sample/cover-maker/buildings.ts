import { arch, box, circle, cycle, line, type Motif, placed, repeat, scatter, shape, starfield, wave } from "./shapes";

export const BUILDINGS: Record<string, Motif> = {
  houses: ({ dark, mid, accent, light }) => {
    const house = (i: number) => [
      box(0, 0, 120, 260, cycle(i, light, mid, accent, dark)),
      shape("M-6 0L60-52L126 0z", cycle(i, accent, dark, dark, mid)),
      repeat(2, (side) => arch(22 + side * 50, 26, 26, 48, cycle(i, dark, light, dark, accent))),
    ];
    return [
      circle(130, 130, 72, light),
      repeat(15, (i) =>
        placed((i % 5) * 120, 240 + Math.floor(i / 5) * 145 - (i % 5) * 28 + (i % 2) * 22, 1, 0, ...house(i)),
      ),
    ];
  },
  city: ({ dark, mid, accent, light }) => [
    circle(390, 190, 135, light),
    repeat(7, (i) => box(i * 90 - 20, 200 + scatter(i) * 150, 76, 400, mid)),
    repeat(6, (i) => {
      const top = 290 + scatter(i + 21) * 150;
      const pane = (n: number) => box(18 + (n % 3) * 24, 24 + Math.floor(n / 3) * 40, 13, 22, accent);
      const panes = repeat(21, (n) => (scatter(n + i * 31) > 0.55 ? pane(n) : ""));
      return placed(i * 100, top, 1, 0, box(0, 0, 101, 320, dark), panes);
    }),
  ],
  arches: ({ dark, mid, accent, light }) => [
    repeat(3, (i) => {
      const top = cycle(i, 170, 60, 170);
      const inside = [
        circle(0, 130, 34, cycle(i, light, accent)),
        repeat(5, (n) => box(-60, 500 - top - n * 26, 120, 10, mid)),
      ];
      const frame = [arch(-88, 0, 176, 600, cycle(i, accent, light)), arch(-60, 30, 120, 600, dark)];
      return placed(112 + i * 188, top, 1, 0, ...frame, ...inside);
    }),
    box(0, 540, 600, 60, mid),
  ],
  castle: ({ dark, mid, accent, light }) => {
    const tower = (x: number, top: number) =>
      box(x - 30, top, 60, 400, dark) +
      shape(`M${x - 42} ${top + 1}l42-110l42 110z`, dark) +
      arch(x - 9, top + 26, 18, 38, accent);
    return [
      starfield(accent, 400),
      circle(300, 260, 200, light),
      shape("M0 470Q300 380 600 470V600H0z", mid),
      box(170, 380, 260, 200, dark),
      [tower(165, 340), tower(235, 270), tower(310, 190), tower(425, 310)].join(""),
      shape("M0 580Q300 440 600 580V600H0z", dark),
      arch(275, 440, 50, 80, accent),
    ];
  },
  lighthouse: ({ dark, mid, accent, light }) => [
    shape("M300 150L0 60V230zM300 150L600 60V230z", accent),
    shape("M262 190H338L368 500H232z", light),
    shape("M256 250H344L350 310H250zM245 370H355L361 430H239z", dark),
    box(272, 120, 56, 62, light),
    shape("M256 122L300 70L344 122zM248 178H352V194H248z", dark),
    wave(480, 0, mid),
    shape("M90 600L190 485L380 470L510 600z", dark),
  ],
  stairs: ({ dark, mid, accent, light }) => [
    circle(190, 190, 125, accent),
    shape(`M-60 600${"v-62h75".repeat(8)}H600V600z`, light),
    shape(`M15 600${"v-62h75".repeat(8)}V600z`, mid),
    shape(`M165 600${"v-62h75".repeat(6)}V600z`, dark),
    circle(200, 262, 13, dark),
    shape("M200 272l22 80h-44z", dark),
  ],
  train: ({ dark, mid, accent, light }) => [
    circle(140, 150, 85, accent),
    repeat(5, (i) => circle(440 - i * 48, 215 - i * 27 + i * i * 2, 16 + i * 7, light)),
    repeat(
      3,
      (i) =>
        box(i * 125 - 20, 290, 115, 66, dark, 8) + repeat(3, (n) => box(i * 125 - 6 + n * 32, 304, 22, 22, accent)),
    ),
    shape("M355 356V272H410V300H455V252H480V300H505L530 356z", dark),
    repeat(9, (i) => circle(12 + i * 60, 360, 13, dark)),
    shape(`M0 372H600V600${"h-20V470a1 1 0 0 0-110 0V600h-20".repeat(4)}z`, mid),
    box(0, 372, 600, 12, light),
  ],
  keyhole: ({ dark, mid, accent, light }) => [
    repeat(4, (i) => arch(70 + i * 30, 50 + i * 30, 460 - i * 60, 600, cycle(i, mid, light, accent, dark))),
    circle(300, 300, 62, light),
    shape("M278 330H322L356 510H244z", light),
    line("M190 570H410", mid, 6),
  ],
};
