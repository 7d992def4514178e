import { expect, test } from "vitest";
import { bodyKeeper } from "./kept-bodies";

test("uncompressed pages take little room and come back whole, however many there are", () => {
  const keep = bodyKeeper();
  const pages = Array.from({ length: 200 }, (_, n) => `<p>Página ${n}…</p>`.repeat(2500));
  const kept = pages.map((page) => keep(page, false));
  expect(Math.max(...kept.map(({ size }) => size))).toBeLessThan(5000);
  for (const _ of [1, 2]) expect(kept.map(({ read }) => String(read()))).toEqual(pages);
});
