import { type Choices, pick, type Roll } from "./chance";
import { disc, type Motif, type Stroke, times } from "./paths";

const TILE = 50;

const azulejos = tiled((x, y, roll) => {
  const quarter = pick(roll, [
    "h50a50 50 0 0 1-50 50",
    "h50v50a50 50 0 0 1-50-50",
    "v50h50a50 50 0 0 0-50-50",
    "m50 0v50h-50a50 50 0 0 1 50-50",
  ]);
  return [roll(3), `M${x} ${y}${quarter}z`];
});

const triangles = tiled((x, y, roll) => [
  roll(3),
  `M${x} ${y}${pick(roll, ["h50v50", "v50h50", "h50l-50 50", "m50 0v50h-50"])}z`,
]);

const petals = tiled((x, y, roll, isOdd) => [
  isOdd ? 1 : 2 * roll(2),
  isOdd ? `M${x} ${y}q50 0 50 50q-50 0-50-50z` : `M${x} ${y + 50}q0-50 50-50q0 50-50 50z`,
]);

const bunting = tiled((x, y, roll) => [roll(3), `M${x + 5} ${y + 3}h40v44l-20-17-20 17z`]);

const diamonds = tiled((x, y, _roll, isOdd) => [isOdd ? 1 : (y / 25) % 4, `M${x + 25} ${y}l25 25-25 25-25-25z`]);

const beads = tiled((x, y, roll, isOdd) => [isOdd ? 2 : roll(2), disc(x + 25, y + 25, isOdd ? 8 : 23)]);

const bowls = tiled((x, y, roll) => [roll(3), `M${x} ${y}a1 1 0 0 0 50 0zm0 25a1 1 0 0 0 50 0z`]);

const promenade = striped(`q25-22 50 0${"t50 0".repeat(3)}v14q-25 22-50 0${"t-50 0".repeat(3)}`);

const chevrons = striped(`l${" 25-16 25 16".repeat(4)}v12l${"-25-16-25 16".repeat(4)}`);

/** They fill a field of any height, and bear being partly covered. */
export const PATTERNS: Choices<Motif> = [
  azulejos,
  triangles,
  petals,
  bunting,
  diamonds,
  beads,
  bowls,
  promenade,
  chevrons,
];

/** Tiles never overlap, so they are sorted by colour to make three paths in all. */
function tiled(draw: (x: number, y: number, roll: Roll, isOdd: boolean) => Stroke): Motif {
  return (roll, top, height) =>
    times(height / TILE, (row) =>
      times(4, (column) => [draw(column * TILE, top + row * TILE, roll, (row + column) % 2 === 1)]),
    ).sort(byColour);
}

function striped(stripe: string): Motif {
  return (roll, top, height) => {
    const colours = 2 + roll(2);
    return times(height / 25 + 1, (row) => [[row % colours, `M0 ${top + row * 25}${stripe}z`]]).sort(byColour);
  };
}

function byColour([one]: Stroke, [other]: Stroke): number {
  return one - other;
}
