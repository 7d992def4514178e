import type { Choices } from "./chance";
import { box, disc, type Motif, times } from "./paths";

const hills: Motif = (roll, top) => [
  [0, disc(65 + roll(70), top + 52, 28 + roll(10))],
  [1, `M0 ${top + 90}q${30 + roll(30)}-${40 + roll(40)} 100 0t100-10v70H0z`],
  [2, `M0 ${top + 115}q60 22 110-4t90 ${roll(24) - 12}v52H0z`],
];

const sunset: Motif = (roll, top) => {
  const x = 80 + roll(40);
  return [
    [0, disc(x, top + 72, 52)],
    [1, box(0, top + 84, 200, 66)],
    ...times(5, (at) => [[2, box(x - 52 + at * 9 + roll(9), top + 92 + at * 11, 96 - at * 18, 4)]]),
  ];
};

const peaks: Motif = (roll, top) => [
  [0, disc(55 + roll(25), top + 42, 20)],
  [1, `M20 ${top + 150}L${120 + roll(30)} ${top + 22 + roll(20)}L250 ${top + 150}z`],
  [2, `M-50 ${top + 150}L${45 + roll(30)} ${top + 70 + roll(14)}L160 ${top + 150}z`],
];

const rainbow: Motif = (roll, top) => {
  const [x, first] = [50 + 50 * roll(3), roll(3)];
  return times(7, (at) => [[(first + at) % 3, disc(x, top + 150, 140 - at * 20)]]);
};

const sunburst: Motif = (roll, top) => {
  const [y, rays] = [top + 75 + roll(25), 12 + 2 * roll(4)];
  const tip = (step: number) => {
    const angle = (step * Math.PI) / rays;
    return `${Math.round(100 + 190 * Math.cos(angle))} ${Math.round(y + 190 * Math.sin(angle))}`;
  };
  return [
    ...times(rays, (at) => [[1, `M100 ${y}L${tip(2 * at)} ${tip(2 * at + 1)}z`]]),
    [2, disc(100, y, 38)],
    [0, disc(100, y, 31)],
  ];
};

const houses: Motif = (roll, top) =>
  times(4, (at) => {
    const [x, tall] = [at * 50, 72 + roll(48)];
    const roof = roll(3) ? "l25-22 25 22" : "h10a1 1 0 0 1 30 0h10";
    // Drawn against the wall's direction, the windows and the door are holes in it.
    const openings = `m10 ${10 - tall}v17h10v-17zm20 0v17h10v-17zM${x + 34} ${top + 150}v-24a1 1 0 0 0-18 0v24z`;
    return [[at % 3, `M${x} ${top + 150}v${-tall}${roof}v${tall}z${openings}`]];
  });

const garden: Motif = (roll, top) =>
  times(3, (at) => {
    const [x, y] = [44 + at * 56, top + (at === 1 ? 32 : 56) + roll(14)];
    const leaves = "m0 24q0-22 24-22q0 22-24 22q0-22-24-22q0 22 24 22";
    return [
      [1, `${box(x - 1, y, 2, 130)}M${x} ${y + 22}${leaves.repeat(4)}`],
      [0, disc(x, y, 18)],
      [2, disc(x, y, 7)],
    ];
  });

const raft: Motif = (roll, top) => {
  const x = 85 + roll(20);
  return [
    [0, `${disc(148, top + 44, 13)}M${x} ${top + 14}q-8 56-50 88h50z`],
    [2, `M${x + 5} ${top + 30}q34 32 36 72h-36zm-58 78h104l-16 18h-72z`],
    [1, `M0 ${top + 120}${"q12 12 25 0".repeat(8)}v30H0z`],
  ];
};

const flock: Motif = (roll, top) => [
  [1, disc(100, top + 78, 62)],
  [0, disc(88 + roll(24), top + 70 + roll(16), 40)],
  ...times(4, (at) => [
    [2, `M${14 + at * 40} ${top + 105 - at * 20 + roll(28)}q16-14 26 0q8-16 26-10q-18 2-25 20q-10-14-27-10z`],
  ]),
];

const arcade: Motif = (roll, top) => {
  const [first, lean] = [roll(3), 6 * roll(3) - 6];
  return times(5, (at) => [
    [(first + at) % 3, `M${24 + at * (14 + lean)} ${top + 150}v${at * 7 - 66}a1 1 0 0 1 ${152 - at * 28} 0v70z`],
  ]);
};

/** Pictures for a field 150 high, with their subject near the middle. */
export const SCENES: Choices<Motif> = [hills, sunset, peaks, rainbow, sunburst, houses, garden, raft, flock, arcade];
