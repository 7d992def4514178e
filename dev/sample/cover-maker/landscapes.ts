import { box, circle, cycle, leaf, line, type Motif, placed, rays, repeat, shape, starfield, wave } from "./shapes";

export const LANDSCAPES: Record<string, Motif> = {
  fields: ({ dark, mid, accent, light }) => [
    circle(300, 250, 165, accent),
    box(0, 290, 600, 310, dark),
    repeat(11, (i) => shape(`M${i * 60 - 12} 290h24L${i * 190 - 605} 600h-90z`, cycle(i, mid, light))),
    box(0, 284, 600, 12, dark),
  ],
  river: ({ dark, mid, accent, light }) => [
    circle(420, 160, 95, accent),
    shape("M0 170Q130 90 300 230Q470 160 600 210V600H0z", mid),
    shape("M0 300Q150 220 310 250Q480 230 600 320V600H0z", dark),
    shape(
      "M296 248C180 300 470 320 250 400S60 520 110 600H420C250 540 300 490 420 430C600 320 240 300 322 248z",
      light,
    ),
    line("M240 560q-30-55 50-110M370 385q40-22 30-42", mid, 6),
  ],
  dunes: ({ dark, mid, accent, light }) => [
    circle(380, 190, 130, accent),
    circle(150, 120, 36, light),
    shape("M0 330Q170 200 330 300T600 290V600H0z", light),
    shape("M0 430Q220 440 390 330Q480 390 600 390V600H0z", mid),
    shape("M0 440Q120 400 280 490T600 480V600H0z", dark),
    circle(392, 290, 7, dark),
    shape("M392 294l12 40h-24z", dark),
  ],
  mountains: ({ dark, mid, accent, light }) => [
    circle(430, 160, 100, accent),
    shape("M-60 520L250 110L600 560V600H0z", mid),
    shape("M250 110L345 232L292 212L258 262L218 210L160 229z", light),
    shape("M0 440L90 360L240 500L450 300L600 440V600H0z", dark),
    line("M330 600q-70-30 30-70t50-70q-10-30 30-60", accent, 7),
  ],
  cactus: ({ dark, mid, accent, light }) => [
    circle(350, 240, 190, accent),
    shape("M0 480Q300 420 600 500V600H0z", mid),
    line("M230 560V130", dark, 56),
    line("M230 410h-50q-50 0-50-50V270M230 330h50q50 0 50-50V200", dark, 42),
    line("M480 560V400M480 490q-46 0-46-50M480 470q44 0 44-44", dark, 22),
    line("M230 135V510", light, 3),
    box(0, 540, 600, 60, dark),
  ],
  waves: ({ dark, mid, accent, light }) => [
    circle(300, 240, 170, accent),
    repeat(6, (i) => wave(290 + i * 50, cycle(i, 0, 50), cycle(i, dark, mid, light))),
  ],
  boat: ({ dark, mid, accent, light }) => [
    circle(430, 170, 105, accent),
    shape("M290 60Q250 250 120 390H290z", light),
    shape("M308 140Q400 260 430 390H308z", mid),
    shape("M120 408H470L410 480H180z", dark),
    line("M299 50V410", dark, 7),
    wave(455, 0, mid),
    wave(500, 50, light),
    wave(540, 0, dark),
  ],
  sun: ({ dark, mid, accent, light }) => [
    rays(300, 290, 165, 245, 36, light),
    circle(300, 290, 138, accent),
    shape("M0 450Q150 380 340 480T600 450V600H0z", mid),
    shape("M0 540Q250 560 400 490T600 500V600H0z", dark),
  ],
  moon: ({ back, dark, mid, accent, light }) => [
    circle(290, 240, 170, light),
    circle(360, 200, 145, back),
    starfield(accent, 400),
    shape("M0 470Q200 400 380 490T600 470V600H0z", mid),
    shape("M0 560Q300 470 600 540V600H0z", dark),
  ],
  pines: ({ dark, mid, accent, light }) => {
    const pine = (fill: string) =>
      shape("M0-200L42-120H22L62-50H36L82 20H8V60H-8V20H-82L-36-50H-62L-22-120H-42z", fill);
    return [
      circle(300, 190, 125, accent),
      shape("M0 400Q300 330 600 400V600H0z", light),
      repeat(6, (i) => placed(i * 120, 380, cycle(i, 0.9, 0.7), 0, pine(mid))),
      repeat(3, (i) => placed(70 + i * 230, 520, cycle(i, 1.5, 0.9, 1.35), 0, pine(dark))),
    ];
  },
  tree: ({ dark, mid, accent, light }) => [
    circle(300, 250, 205, mid),
    repeat(14, (i) => placed(300, 250, 1, i * 25.7, placed(0, -130, 0.6, 0, leaf(cycle(i, light, dark))))),
    line("M300 560V200M300 400L205 290M300 350L395 250M300 280L250 210", dark, 18),
    repeat(7, (i) => placed(300, 250, 1, i * 51.4 - 25, circle(0, -100, 19, accent))),
    shape("M0 570Q300 480 600 570V600H0z", dark),
  ],
  rain: ({ dark, mid, accent, light }) => [
    repeat(23, (i) => {
      const drop = shape(
        "M0-58Q38-4 38 18a1 1 0 0 1-76 0Q-38-4 0-58",
        i === 11 ? accent : cycle(i, mid, light, dark, mid),
      );
      const column = i % 9;
      const isOddRow = column > 4;
      return placed(
        isOddRow ? column * 120 - 480 : 60 + column * 120,
        90 + Math.floor(i / 9) * 210 + (isOddRow ? 105 : 0),
        1,
        0,
        drop,
      );
    }),
  ],
  planet: ({ mid, accent, light }) => [
    starfield(light),
    placed(
      300,
      310,
      1,
      -20,
      line("M-255 0a255 62 0 0 1 510 0", light, 16),
      circle(0, 0, 155, accent),
      shape("M-146-52H146L154-18H-154zM-118-100H118L130-84H-130z", mid),
      line("M-255 0a255 62 0 0 0 510 0", light, 16),
    ),
    circle(490, 500, 34, mid),
  ],
};
