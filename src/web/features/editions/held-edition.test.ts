import { expect, test } from "vitest";
import { inHeldEdition } from "./held-edition";

const brazilian = { id: "1", isbn13: "9788565765121", publisher: null };
const portuguese = { id: "2", isbn13: "9789897541452", publisher: "Marcador" };
const bookOf = (...editions) => ({ publisher: "Marcador", editions, isbn13: editions.map(({ isbn13 }) => isbn13) });

test("one edition's ISBN never stands beside another's publisher", () => {
  expect(inHeldEdition(bookOf(brazilian, portuguese)).publisher).toBeNull();
  expect(inHeldEdition(bookOf(portuguese, brazilian)).publisher).toBe("Marcador");
  expect(inHeldEdition(bookOf()).publisher).toBe("Marcador");
});
