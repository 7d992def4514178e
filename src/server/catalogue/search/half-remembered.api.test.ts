import { expect, test } from "vitest";
import { matchBooks } from "~/server/catalogue/books/identity";
import { nearestBooks } from "./nearest-books";
import { by, siteWith } from "./testing/searching";

test("numbers, initials, abbreviations, symbols and unspaced scripts are found however they are written", async () => {
  const queries = {
    "Os Sete Maridos de Evelyn Hugo": ["os 7 maridos"],
    "Cem Anos de Solidão": ["100 anos de solidão"],
    "O Capital no Século XXI": ["século 21", "seculo vinte e um"],
    "12 Regras para a Vida": ["doze regras"],
    "20.000 Léguas Submarinas": ["20 mil léguas", "vinte mil leguas", "20000 leguas"],
    "Maré Alta, Vol. 02": ["maré alta 2", "mare alta II"],
    "As Mil e Uma Noites": ["1001 noites"],
    "O Senhor dos Anéis": ["sr dos aneis", "o sr. dos anéis"],
    "O Lar da Srta. Peregrine": ["senhorita peregrine"],
    "Como Eu Era Antes de Você": ["como eu era antes de vc"],
    "Vinte Milagres": ["vinte mil"],
    1984: ["mil novecentos e oitenta e quatro"],
    "Programando em C": ["programando em c"],
    "Programando em C++": ["C++", "programando em c++"],
    "Programando em C#": ["C#"],
    海辺のカフカ: ["カフカ"],
  };
  const { search, titles } = await siteWith([
    ...Object.keys(queries).map((title) => by(title)),
    by("O Hobbit", { authors: ["J. R. R. Tolkien"] }),
    by("Morte Súbita", { authors: ["JK Rowling"] }),
  ]);
  for (const [title, asked] of Object.entries(queries)) {
    for (const q of asked) {
      const { items, correctedQuery, nearTotal } = await search(q);
      expect([items[0]?.title, correctedQuery, nearTotal], q).toEqual([title, null, 0]);
    }
  }
  expect(await titles("jrr tolkien")).toEqual(["O Hobbit"]);
  expect(await titles("j. k. rowling")).toEqual(["Morte Súbita"]);
  expect((await titles("c sharp"))[0]).toBe("Programando em C#");
});

test("a word too many or a wrong one gives near results, which say so and match no import", async () => {
  const titles = ["Dom Casmurro", "Dom Quixote", "Pai Rico, Pai Pobre", "O Filho Eterno", "O Caçador de Pipas", "Halo"];
  const world = await siteWith([...titles, "Halo: Fantasmas de Ônix", "Iracema"].map((title) => by(title)));
  for (const [q, title] of [
    ["livro dom casmurro", "Dom Casmurro"],
    ["dom casmurro capitu", "Dom Casmurro"],
    ["dom casmuro comprar", "Dom Casmurro"],
    ["aquele famoso dom casmurro que caiu na prova", "Dom Casmurro"],
    ["pai rico filho pobre", "Pai Rico, Pai Pobre"],
    ["o vendedor de pipas", "O Caçador de Pipas"],
    ["Halo: espectros de Ônix", "Halo: Fantasmas de Ônix"],
    ["iracema completo", "Iracema"],
  ]) {
    const { items, total, nearTotal } = await world.search(q);
    expect([items[0]?.title, nearTotal], q).toEqual([title, total]);
  }

  const row = by("Pai Rico, Filho Pobre");
  expect((await nearestBooks(world.site, row))[0].title).toBe("Pai Rico, Pai Pobre");
  expect((await matchBooks(world.db, [row]))[0]).toBeFalsy();
});

test("a near title follows the few books that happen to have every word", async () => {
  const { search } = await siteWith([by("O Cortiço"), by("Cortiço e Favela: um Resumo")]);
  expect(await search("resumo o cortiço")).toMatchObject({
    items: [{ title: "Cortiço e Favela: um Resumo" }, { title: "O Cortiço" }],
    nearTotal: 1,
  });
  expect((await search("resumo o cortiço", { limit: 1, page: 2 })).items).toMatchObject([{ title: "O Cortiço" }]);
});

test("a mistyped title comes before an author who is fewer slips away, and keeps its numeral", async () => {
  const { titles } = await siteWith([
    by("Cartas", { authors: ["Ricardo Vincente"] }),
    by("O Innocente"),
    by("Ricardo II"),
  ]);
  expect(await titles("iincente")).toEqual(["O Innocente", "Cartas"]);
  expect(await titles("ricrado ii")).toEqual(["Ricardo II"]);
});

test("a mistyped title comes before its plural", async () => {
  const { titles } = await siteWith([by("Labirintos", { basePopularity: 9 }), by("Labirinto")]);
  expect(await titles("lhbirinot")).toEqual(["Labirinto", "Labirintos"]);
});

test("two slips and misplaced spaces are corrected to a real title", async () => {
  const { search } = await siteWith(
    ["Frankenstein", "O Milagre da Manhã", "Autobiografia de um Iogue"].map((title) => by(title)),
  );
  for (const [q, title] of [
    ["frankstein", "Frankenstein"],
    ["o milagre do amanhã", "O Milagre da Manhã"],
    ["auto biografia", "Autobiografia de um Iogue"],
    ["milagremanha lima", "O Milagre da Manhã"],
  ]) {
    expect(await search(q), q).toMatchObject({ items: [{ title }], correctedQuery: title });
  }
});
