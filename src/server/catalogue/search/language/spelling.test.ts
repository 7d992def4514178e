import fc from "fast-check";
import { expect, onTestFinished, test } from "vitest";
import { putBooks } from "./entries";
import { IndexFile } from "./index-file";
import { findMatches } from "./matches";
import { singular, soundOf } from "./sounds";
import { wordsOf } from "./words";

const pairs = (text) => text.split(", ").map((pair) => pair.split(" ").map((word) => wordsOf(word)[0]));

test("a plural meets its singular", () => {
  const words =
    "gatos gato, leões leão, cães cão, mãos mão, mães mãe, animais animal, papéis papel, infantis infantil, " +
    "homens homem, mulheres mulher, árvores árvore, luzes luz, meses mês, reis rei, ingleses inglês, heróis herói, " +
    "lençóis lençol, países país, chapéus chapéu, jóqueis jóquei";
  for (const [a, b] of pairs(words)) expect(singular(a.text), a.text).toBe(singular(b.text));
});

test("old and by-ear spellings sound like today's, and other words do not", () => {
  const alike =
    "Braz Brás, posthumas póstumas, cassador caçador, brucha bruxa, elle ele, Christo Cristo, acção ação, " +
    "director diretor, hymno hino, jente gente, nacer nascer, ezemplo exemplo, estremo extremo, Brasiu Brasil, " +
    "tenpo tempo, kasa casa, Queiroz Queirós, annos anos, arvori árvore, óptimo ótimo";
  for (const [a, b] of pairs(alike)) {
    expect(soundOf(a.spoken), a.text).toBe(soundOf(b.spoken));
  }
  for (const [a, b] of pairs("casa saca, mesa missa, gato gata, vaca vaza, guerra gera")) {
    expect(soundOf(a.spoken), a.text).not.toBe(soundOf(b.spoken));
  }
});

test("any title that has a letter or digit is found by typing it", () => {
  const file = new IndexFile(":memory:");
  onTestFinished(() => file.close());
  const piece = fc.oneof(
    fc.string({ unit: "binary", maxLength: 6 }),
    fc.constantFrom(..."o de ç ' - \" OR *".split(" "), " "),
  );
  const text = fc.array(piece).map((pieces) => pieces.join("").normalize("NFC"));
  fc.assert(
    fc.property(text, (title) => {
      fc.pre(wordsOf(title).length > 0);
      const book = { id: 1, title, subtitle: null, authors: "[]", isListed: true, popularity: 0 };
      file.write((sqlite) => putBooks(sqlite, [book]));
      expect(findMatches(file.sqlite, wordsOf(title), { page: 1, limit: 20 }).leaderIds).toEqual([1]);
    }),
    { seed: 1, numRuns: 500 },
  );
});
