import { box, circle, cycle, leaf, line, type Motif, mirrored, placed, rays, repeat, scatter, shape } from "./shapes";

const FACE =
  "M150 600Q215 500 185 420C70 330 110 110 280 100C380 96 425 170 420 240Q418 262 430 282L462 338Q465 352 428 360" +
  "Q440 384 420 392Q436 406 418 422C428 480 380 478 335 468Q320 540 380 600z";

export const CREATURES: Record<string, Motif> = {
  eye: ({ dark, mid, accent, light }) => [
    rays(300, 310, 195, 255, 28, mid, 9),
    shape("M30 310Q300 30 570 310Q300 590 30 310", dark),
    shape("M68 310Q300 72 532 310Q300 548 68 310", light),
    circle(300, 310, 108, accent),
    rays(300, 310, 68, 94, 24, dark, 3),
    circle(300, 310, 54, dark),
    circle(326, 286, 16, light),
  ],
  profile: ({ dark, mid, accent, light }) => [
    circle(340, 290, 240, accent),
    placed(38, 0, 1, 0, shape(FACE, light)),
    placed(14, 0, 1, 0, shape(FACE, mid)),
    placed(-10, 0, 1, 0, shape(FACE, dark), line("M340 268q22 18 46 0", light, 6)),
  ],
  pair: ({ dark, mid, accent, light }) => [
    circle(300, 210, 150, light),
    placed(300, 180, 0.7, 0, `<g transform="scale(-1 1) translate(-490 0)">${shape(FACE, accent)}</g>`),
    placed(-43, 180, 0.7, 0, shape(FACE, dark)),
    line("M195 368q16 13 32 0M373 368q16 13 32 0", light, 5),
    box(0, 572, 600, 28, mid),
  ],
  butterfly: ({ dark, mid, accent, light }) => [
    placed(
      300,
      310,
      1,
      -10,
      mirrored(
        shape("M0 10C120-10 220 70 170 170C110 250 20 160 0 10", mid),
        shape("M0 10C30-170 180-240 245-190C280-70 170 40 0 10", accent),
        circle(160, -105, 46, dark) + circle(160, -105, 22, light) + circle(112, 118, 28, light),
        line("M4-70Q14-150 56-185", light, 5),
      ),
      line("M0-65V115", light, 24),
    ),
  ],
  beetle: ({ dark, mid, accent, light }) => [
    circle(300, 310, 250, light),
    placed(
      300,
      310,
      1,
      18,
      mirrored(
        line("M60-60l80-30l20-70M90 10l90 10l40-40M80 90l80 50l5 70M14-150q10-50 60-70", dark, 11),
        shape("M0-170a48 48 0 0 1 48 48Q95-105 95-45H0z", dark),
        shape("M3-36H100C125 90 70 180 3 190z", accent),
        repeat(3, (i) => circle(52 - i * 6, 10 + i * 56, 19 - i * 3, cycle(i, dark, mid))),
      ),
    ),
  ],
  fish: ({ back, mid, accent, light }) => [
    repeat(14, (i) => {
      const body = shape("M-70 0Q10-75 90 0Q10 75-70 0L-105 34V-34z", i === 7 ? accent : cycle(i, mid, light));
      const row = Math.floor(i / 3);
      const details = [circle(55, -6, 6, back), line("M30-22q-14 22 0 44", back, 4)];
      return placed((i % 3) * 220 + cycle(row, 85, -25), 105 + row * 105, 0.95, -8, body, ...details);
    }),
  ],
  birds: ({ dark, mid, accent, light }) => {
    const swallow = (fill: string) =>
      shape(
        "M100-8L78-16Q60-36 36-18Q20-90-70-128Q-20-60-16-10L-120-6L-66 12L-112 50L-10 24Q-16 70-48 118Q36 80 44 20Q72 14 80 0z",
        fill,
      );
    return [
      circle(320, 300, 205, accent),
      placed(290, 320, 1.55, -24, swallow(dark)),
      placed(480, 130, 0.6, -30, swallow(light)),
      placed(105, 150, 0.45, -16, swallow(mid)),
      placed(490, 500, 0.5, -34, swallow(light)),
    ];
  },
  leaves: ({ dark, mid, accent, light }) => {
    const frond = (fill: string) =>
      line("M0 0V-380", fill, 6) +
      placed(0, -370, 0.9, 0, leaf(fill)) +
      mirrored(repeat(5, (i) => placed(0, -90 - i * 62, 1.15 - i * 0.07, 52, leaf(fill))));
    return [
      circle(300, 240, 165, accent),
      placed(170, 640, 1.05, -18, frond(mid)),
      placed(430, 640, 1.05, 18, frond(mid)),
      placed(300, 640, 1.22, 0, frond(dark)),
      placed(40, 700, 0.7, 8, frond(light)),
      placed(560, 700, 0.7, -8, frond(light)),
    ];
  },
  flowers: ({ dark, mid, accent, light }) => [
    repeat(3, (i) => {
      const petals = repeat(10, (n) => placed(0, 0, 1.05, n * 36, leaf(cycle(i, light, accent))));
      const stem = line("M0 0V500", mid, 9) + mirrored(placed(0, 260 + scatter(i) * 30, 1.2, 45, leaf(mid)));
      const heart = circle(0, 0, 30, dark) + circle(0, 0, 11, cycle(i, accent, light));
      return placed(125 + i * 175, cycle(i, 350, 190, 380), cycle(i, 0.85, 1.3, 0.8), 0, stem, petals, heart);
    }),
  ],
  robot: ({ dark, mid, accent, light }) => [
    line("M300 170V90", dark, 10),
    circle(300, 80, 26, accent),
    box(105, 260, 390, 90, accent, 20),
    box(255, 430, 90, 80, mid),
    box(140, 160, 320, 290, dark, 48),
    placed(300, 275, 1, 0, mirrored(circle(72, 0, 48, light), circle(72, 0, 22, accent))),
    repeat(6, (i) => box(213 + i * 30, 365, 22, 40, light, 4)),
    box(90, 490, 420, 180, dark, 60),
    repeat(3, (i) => circle(250 + i * 50, 550, 14, cycle(i, mid, accent, light))),
  ],
};
