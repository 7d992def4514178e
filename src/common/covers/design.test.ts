import fc from "fast-check";
import { expect, test } from "vitest";
import { designCover } from "./design";
import { LINE_HEIGHT } from "./lettering";
import { PALETTES } from "./palettes";

const design = (id, title = "Helena", more = {}) => designCover({ id: String(id), title, authors: ["Ana"], ...more });

test("a page of books is varied, and a series is alike", () => {
  const page = Array.from({ length: 40 }, (_, at) => design(500 + at));
  expect(new Set(page.map(({ ground }) => ground)).size).toBe(PALETTES.length);
  expect(new Set(page.map(({ words }) => JSON.stringify(words))).size).toBeGreaterThan(7);

  const volumes = [1, 2, 90].map((id) => design(id, `Duna ${id}`, { series: [{ name: "Duna" }] }));
  for (const volume of volumes) expect(volume).toMatchObject({ ground: volumes[0].ground, words: volumes[0].words });
});

test("any title and author stay in their box", () => {
  const text = fc.oneof(fc.lorem({ maxCount: 80 }), fc.string({ unit: "grapheme", maxLength: 500, size: "max" }));
  const fits = fc.property(fc.nat(), text, text, (id, name, person) => {
    const { title, author, words } = design(id, name, { authors: [person] });
    const height = (title.lines.length * title.size + author.lines.length * author.size) * LINE_HEIGHT + author.size;
    expect(height).toBeLessThanOrEqual(words.height + 0.01);
    for (const line of [...title.lines, ...author.lines]) expect([...line].length).toBeLessThan(58);
  });
  fc.assert(fits, { seed: 1, numRuns: 200 });
});

test("a long title loses its subtitle first, and a long word stays whole", () => {
  for (let id = 1; id < 40; id++) {
    expect(design(id, "Sapiens: uma breve história da humanidade").title.lines.join()).toMatch(/^sapiens$/i);
    expect(design(id, "O poder da autorresponsabilidade").title.lines).toContain("autorresponsabilidade");
  }
});

test("every ink can be read on its paper", () => {
  const light = (hex) =>
    [0.2126, 0.7152, 0.0722].reduce((sum, weight, at) => {
      const value = Number.parseInt(hex.slice(1 + 2 * at, 3 + 2 * at), 16) / 255;
      return sum + weight * ((value + 0.055) / 1.055) ** 2.4;
    }, 0.05);
  for (const [ground, ink] of PALETTES)
    expect(Math.max(light(ground) / light(ink), light(ink) / light(ground))).toBeGreaterThan(4.5);
});
