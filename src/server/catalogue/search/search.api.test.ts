import { describe, expect, test } from "vitest";
import { by, siteWith } from "./testing/searching";

const CATALOGUE = [
  ["Memórias Póstumas de Brás Cubas", "Machado de Assis"],
  ["Dom Casmurro", "Machado de Assis"],
  ["Açúcar", "Gilberto Freyre"],
  ["Casa-Grande & Senzala", "Gilberto Freyre"],
  ["Gota d’Água", "Chico Buarque"],
  ["Nós", "Ievguêni Zamiátin"],
  ["Nós Matamos o Cão Tinhoso", "Luís Bernardo Honwana"],
  ["Ela", "H. Rider Haggard"],
  ["Ela e Outras Mulheres", "Rubem Fonseca"],
  ["O Que É Isso, Companheiro?", "Fernando Gabeira"],
  ["O Caçador de Pipas", "Khaled Hosseini"],
  ["A Bruxa de Portobello", "Paulo Coelho"],
  ["Os Sertões", "Euclides da Cunha"],
  ["Capitães da Areia", "Jorge Amado"],
  ["A Pharmacia do Brazil", "Anônimo"],
  ["A Hora da Estrela", "Clarice Lispector"],
  ["1984", "George Orwell"],
  ["Guerra e Paz", "Liev Tolstói"],
  ["Война и мир", "Лев Толстой"],
];

const catalogue = () => siteWith(CATALOGUE.map(([title, author]) => ({ title, authors: [author] })));

describe("finding", () => {
  test("case, accents, punctuation and articles do not matter, and are no correction", async () => {
    const { search } = await catalogue();
    for (const [title, queries] of Object.entries({
      "Memórias Póstumas de Brás Cubas": ["memorias postumas", "Memórias".normalize("NFD"), "cubas machado"],
      Açúcar: ["ACUCAR", "açu", "o açúcar"],
      "Gota d’Água": ["gota d'agua", "gota d’água", "gota dagua", "gota d agua", "agua"],
      "Casa-Grande & Senzala": ["casa grande", "casagrande", "casa grande e senzala"],
      Nós: ["Nós", "nos", "o nós"],
      Ela: ["Ela"],
      "O Que É Isso, Companheiro?": ["O Que É Isso"],
      "Dom Casmurro": ["dom casm", "dom c", "domcasmurro", "assis dom casmurro"],
      "A Hora da Estrela": ["hora estrela", "uma hora de estrela", "lispector"],
      1984: ["1984", "1984 orwell"],
      "Война и мир": ["ВОЙНА"],
    })) {
      for (const q of queries) {
        const { items, correctedQuery } = await search(q);
        expect([items[0]?.title, correctedQuery], q).toEqual([title, null]);
      }
    }
  });

  test("a misspelled query finds the book and quotes what it was taken for", async () => {
    const { search } = await catalogue();
    for (const [q, title, corrected = title] of [
      ["cassador de pipas", "O Caçador de Pipas"],
      ["brucha", "A Bruxa de Portobello"],
      ["Memorias Posthumas de Braz Cubas", "Memórias Póstumas de Brás Cubas"],
      ["farmácia do brasil", "A Pharmacia do Brazil"],
      ["o sertão", "Os Sertões"],
      ["capitão da areia", "Capitães da Areia"],
      ["ora da istrela", "A Hora da Estrela"],
      ["dom csamurro machdo", "Dom Casmurro"],
      ["gerra e paz", "Guerra e Paz"],
      ["Dom Casmurro (Clássicos, #1)", "Dom Casmurro"],
      ["Os Sertões: campanha de Canudos", "Os Sertões"],
      ["a hora do estrla", "A Hora da Estrela"],
      ["clarise lispetor", "A Hora da Estrela", "Clarice Lispector"],
      ["1985", undefined, null],
    ]) {
      const { items, correctedQuery } = await search(q);
      expect([items[0]?.title, correctedQuery], q).toEqual([title, corrected]);
    }
  });

  test("any one typo in a word is forgiven", async () => {
    const { titles } = await catalogue();
    const word = "casmurro";
    for (let at = 0; at < word.length; at++) {
      const [before, letter, after] = [word.slice(0, at), word[at], word.slice(at + 1)];
      const swap = after.slice(0, 1) + letter + after.slice(1);
      for (const rest of [after, `b${after}`, `b${letter}${after}`, swap]) {
        expect(await titles(`${before}${rest} dom`), before + rest).toEqual(["Dom Casmurro"]);
      }
    }
  });

  test("a typo that spells another word of the catalogue is forgiven too", async () => {
    const { titles } = await siteWith([by("O Gato Preto"), by("O Pato Feio")]);
    expect(await titles("pato preto")).toEqual(["O Gato Preto"]);
    expect(await titles("pato")).toEqual(["O Pato Feio"]);
  });

  test("an ISBN in any spelling gives its book, and anything else is text", async () => {
    const { titles } = await siteWith([
      by("Primeiro", { isbns: ["9788535932430"] }),
      by("Segundo", { isbns: ["9791169605885", "9780141973821"] }),
      by("abcdefghijklm"),
    ]);
    for (const q of ["978-85-359-3243-0", "8535932437", "85 359 3243 7", "ISBN 9788535932430", "isbn-10: 8535932437"]) {
      expect(await titles(q), q).toEqual(["Primeiro"]);
    }
    for (const q of ["9791169605885", "014197382x"]) expect(await titles(q), q).toEqual(["Segundo"]);
    expect(await titles("abcdefghijklm")).toEqual(["abcdefghijklm"]);
    expect(await titles("9788535932431")).toEqual([]);
    expect(await titles("8535932437", { page: 2 })).toEqual([]);
  });

  test("a book that awaits approval is found neither by words nor by ISBN", async () => {
    const { reader, book, search } = await siteWith([by("Outro")]);
    await book({ title: "Caderno Secreto", isbns: ["9788535932430"], addedBy: Number((await reader()).id) });
    for (const q of ["caderno secreto", "cadreno", "9788535932430"]) {
      expect(await search(q)).toMatchObject({ items: [], total: 0, correctedQuery: null });
    }
  });
});

describe("order and pages", () => {
  test("an exact title comes first, then popularity", async () => {
    const others = Array.from({ length: 150 }, (_, n) => by(`Sobre o Amor ${n}`, { basePopularity: 10 + n }));
    const { titles } = await siteWith([...others, by("Amor de Perdição"), by("O Amor"), by("Amor")]);
    expect(await titles("amor", { limit: 4 })).toEqual(["Amor", "O Amor", "Sobre o Amor 149", "Sobre o Amor 148"]);
    expect((await titles("amro")).slice(0, 2)).toEqual(["Amor", "O Amor"]);
  });

  test("accents decide between titles that differ in nothing else, and the author between namesakes", async () => {
    const { titles, search } = await siteWith([
      by("A Avó", { basePopularity: 9 }),
      by("A Avô"),
      by("Poemas Reunidos de Bandeira", { basePopularity: 9 }),
      by("Poemas", { authors: ["Manuel Bandeira"], subtitle: "Uma antologia" }),
    ]);
    expect(await titles("a avô")).toEqual(["A Avô", "A Avó"]);
    expect((await search("poemas bandeira")).items[0].authors).toEqual(["Manuel Bandeira"]);
    expect(await titles("antologia")).toEqual(["Poemas"]);
  });

  test("a query that stops at a small word prefers the titles that go on from there", async () => {
    const { titles } = await siteWith([by("Contos", { basePopularity: 9 }), by("O Conto da Aia")]);
    expect(await titles("o conto da")).toEqual(["O Conto da Aia", "Contos"]);
  });

  test("several words prefer a title's start or an author's name, then a phrase, then popularity", async () => {
    const { titles } = await siteWith([
      by("Rosa e o Mar Azul", { basePopularity: 9 }),
      by("Viagem ao Mar Rosa", { basePopularity: 8 }),
      by("Mar Rosado e Calmo", { basePopularity: 1 }),
      by("Versos", { authors: ["Mar Rosa"], basePopularity: 2 }),
    ]);
    expect(await titles("mar rosa")).toEqual([
      "Versos",
      "Mar Rosado e Calmo",
      "Viagem ao Mar Rosa",
      "Rosa e o Mar Azul",
    ]);
  });

  test("what was typed comes before what sounds like it", async () => {
    const { search } = await siteWith([by("A Caça", { basePopularity: 9 }), by("A Casa Verde")]);
    expect(await search("casa")).toMatchObject({
      items: [{ title: "A Casa Verde" }, { title: "A Caça" }],
      correctedQuery: null,
    });
  });

  test("the pages hold every match once, and the total is true", async () => {
    const shapes = ["Leão", "Os Leões", "Leão e Rato", "O Rei Leão", "Leãozinho"];
    const books = Array.from({ length: 333 }, (_, n) => by(shapes[n % 5], { basePopularity: n % 7 }));
    const { search } = await siteWith([...books, by("O Tigre")]);
    for (const [q, limit, total] of [
      ["leao", 40, 333],
      ["leao", 7, 333],
      ["rei loao", 10, 66],
    ]) {
      const ids = [];
      for (let page = 1; page <= Math.ceil(total / limit) + 1; page++) {
        const found = await search(q, { page, limit });
        const count = Math.max(0, Math.min(limit, total - ids.length));
        expect(found).toMatchObject({ total, page, limit, count, totalPages: Math.ceil(total / limit) });
        ids.push(...found.items.map((book) => book.id));
      }
      expect(new Set(ids).size).toBe(total);
    }
  });
});

describe("input", () => {
  test("short, empty and strange queries find nothing and break nothing", async () => {
    const { visitor, search } = await catalogue();
    expect((await visitor.get("/books/search")).body).toMatchObject({ items: [], total: 0, page: 1, limit: 20 });
    for (const q of ["", " n ", "***", '"', "\0\0", "📚📚", "NEAR(x y)", "x OR y", "terms:x", "§§", "(x)", "𠀀𠀁𠀂"]) {
      expect(await search(q), q).toMatchObject({ items: [], total: 0 });
    }
    expect((await search('"dom" casmurro*')).total).toBe(1);
    expect(await search("machado", { limit: 999, page: -1 })).toMatchObject({ limit: 40, page: 1, total: 2 });
  });

  test("nonsense is not corrected into short words or initials", async () => {
    const { search } = await siteWith([by("O Xis da Asa", { authors: ["C. S. K. Sisi"] }), by("Livro de Chá")]);
    for (const q of "zzz zzzzzz xxxxxx kkkk aaa hhh asdfgh qwerty xyzzy zzzzqqq livroinexistente123".split(" ")) {
      expect(await search(q), q).toMatchObject({ total: 0, correctedQuery: null });
    }
    expect((await search("livrrro de xá")).total).toBe(1);
  });

  test("a query past the limit is refused with its reason", async () => {
    const { visitor, search } = await catalogue();
    expect((await search("casa ".repeat(200))).total).toBe(1);
    expect(await visitor.get(`/books/search?q=${"a".repeat(1001)}`)).toMatchObject({
      status: 400,
      body: { message: "A busca pode ter no máximo 1.000 caracteres." },
    });
  });
});
