import fc from "fast-check";
import { expect, onTestFinished, test } from "vitest";
import { putBooks } from "../index/entries";
import { IndexFile } from "../index/index-file";
import { addWords, distantLookAlikes, lookAlikes } from "../index/vocabulary";
import { findMatches, understand } from "../matching/matches";
import { singular, soundOf } from "./sounds";
import { aliased, plain, wordsOf } from "./words";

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

test.each([
  ["Vinte Mil Léguas, 20.000 ou 20 mil", "20000 leguas 20000 ou 20000"],
  ["As Mil e Uma Noites", "as 1001 noites"],
  ["mil novecentos e oitenta e quatro", "1984"],
  ["Século XXI, vol. 02, 3ª parte", "seculo 21 vol 2 3 parte"],
  ["Um, dois, três", "um 2 3"],
  ["One Hundred Years, livro um", "100 years livro 1"],
  ["J. R. R. Tolkien e o anel", "jrr tolkien e o anel"],
])("%s is compared as %s", (text, compared) => {
  expect(aliased(plain(text).split(" ")).join(" ")).toBe(compared);
});

test("a long word is found after any two separate slips", () => {
  const file = new IndexFile(":memory:");
  onTestFinished(() => file.close());
  const slips = [(_, b) => b, (a, b) => `z${a}${b}`, (_, b) => `z${b}`, (a, b) => b + a];
  const slip = (word, at, make) => word.slice(0, at) + make(word.charAt(at), word.charAt(at + 1)) + word.slice(at + 2);
  for (const word of ["machados", "lispector", "crepusculo", "frankenstein", "extraordinario"]) {
    addWords(file.sqlite, wordsOf(word));
    const places = [...word].flatMap((_, late) =>
      [...word.slice(0, Math.max(late - 1, 0))].map((_, early) => [early, late]),
    );
    const typings = places.flatMap(([early, late]) =>
      slips.flatMap((first) => slips.map((second) => slip(slip(word, late, first), early, second))),
    );
    const isFound = (typed) =>
      [lookAlikes, distantLookAlikes].some((find) => find(file.sqlite, wordsOf(typed)[0]).has(word));
    expect(typings.filter((typed) => !isFound(typed))).toEqual([]);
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
      const book = {
        id: 1,
        title,
        subtitle: null,
        authors: "[]",
        series: "[]",
        year: null,
        categoryIds: [],
        editions: [],
        isListed: true,
        popularity: 0,
      };
      file.write((sqlite) => putBooks(sqlite, [book]));
      expect(
        findMatches(file.sqlite, understand(file.sqlite, wordsOf(title)), "", { page: 1, limit: 20 }).leaderIds,
      ).toEqual([1]);
    }),
    { seed: 1, numRuns: 500 },
  );
});
