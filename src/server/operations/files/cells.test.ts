import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { authorReaderFor, readAuthors } from "./authors";
import { readCount, readDecimal, readIsbns, readText, readYear } from "./cells";
import { loadHtmlReader } from "./html";

const SEEDED = { seed: 7, numRuns: 300 };

describe("ISBN cells", () => {
  test.each([
    ["978-85-359-3243-0", ["9788535932430"]],
    ["8535932437", ["9788535932430"]],
    ["978 85 359 3243–0", ["9788535932430"]],
    ["ISBN-13: 9788535932430 (brochura)", ["9788535932430"]],
    ["[8535932437]", ["9788535932430"]],
    ["9788535932430.0", ["9788535932430"]],
    ["9.788535932430E+12", ["9788535932430"]],
    ["9,788,535,932,430", ["9788535932430"]],
    ["9791169605885", ["9791169605885"]],
    ["014197382x", ["9780141973821"]],
    ["14197382X", ["9780141973821"]],
    ["8535932437, 9788535932430; 8534705259", ["9788535932430", "9788534705257"]],
    ["9,78854E+12", []],
    ["9788540000000", []],
    ["9788535932431", []],
    ["abcdefghijklm", []],
    ["0", []],
  ])("%s", (cell, isbns) => expect(readIsbns(cell)).toEqual(isbns));
});

describe("numbers", () => {
  test("a decimal takes a comma or a dot", () => {
    expect(["3,5", "3.5", "4", "", "três"].map(readDecimal)).toEqual([3.5, 3.5, 4, null, null]);
  });

  test("a count reads the same in every locale's grouping", () => {
    const locales = fc.constantFrom("pt-BR", "en-US", "fr-FR", "de-CH");
    fc.assert(
      fc.property(fc.nat(), locales, fc.constantFrom(0, 2), (count, locale, minimumFractionDigits) => {
        expect(readCount(count.toLocaleString(locale, { minimumFractionDigits }))).toBe(count);
      }),
      SEEDED,
    );
    expect(["224 p.", "3,5", "-2", "muitas", "3,68E+02"].map(readCount)).toEqual([224, null, null, null, 368]);
  });

  test.each([
    ["2008.0", 2008],
    ["15/08/2014", 2014],
    ["2017/5/1", 2017],
    ["junho 2018", 2018],
    ["[2014]", 2014],
    ["20060807", 2006],
    ["-720", -720],
    ["200-?", null],
    ["43831", null],
    ["0", null],
    ["-9999", null],
  ])("the year of %s", (cell, year) => expect(readYear(cell)).toBe(year));
});

describe("authors", () => {
  test.each([
    ["ASSIS, Machado de", ["Machado de Assis"]],
    ["Rosa, João Guimarães", ["João Guimarães Rosa"]],
    ["Castelo Branco, Camilo", ["Camilo Castelo Branco"]],
    ["GARCÍA MÁRQUEZ, Gabriel José", ["Gabriel José García Márquez"]],
    ["Lopes Neto, J. Simões (João Simões)", ["J. Simões Lopes Neto"]],
    ["Camões, Luís de, 1524-1580", ["Luís de Camões"]],
    ["Byron, George Gordon Byron, Baron", ["George Gordon Byron"]],
    ["King, Martin Luther, Jr.", ["Martin Luther King Jr."]],
    ["Kurt Vonnegut, Jr.", ["Kurt Vonnegut Jr."]],
    ["Alberto da Costa e Silva", ["Alberto da Costa e Silva"]],
    ["Silva, Alberto da Costa e", ["Alberto da Costa e Silva"]],
    ["Neil Gaiman; Terry Pratchett", ["Neil Gaiman", "Terry Pratchett"]],
    ["Neil Gaiman, Terry Pratchett", ["Neil Gaiman", "Terry Pratchett"]],
    ["Machado de Assis, José de Alencar", ["Machado de Assis", "José de Alencar"]],
    ["Karl Marx & Friedrich Engels", ["Karl Marx", "Friedrich Engels"]],
    ["Machado, A. M. e Rocha, R.", ["A. M. Machado", "R. Rocha"]],
    ["Machado, A., Rocha, R.", ["A. Machado", "R. Rocha"]],
    ["Homero ; Nunes, Carlos Alberto, trad.", ["Homero"]],
    ["Lobato, Monteiro (Ilustr. Manoel Victor)", ["Monteiro Lobato"]],
    ["Moriconi, Italo, org. ... [et al.]", ["Italo Moriconi"]],
    ["Franz Kafka, Modesto Carone", ["Franz Kafka", "Modesto Carone"]],
    ["José Ortega y Gasset", ["José Ortega y Gasset"]],
    ["Cruz e Sousa", ["Cruz e Sousa"]],
    ["João da Costa e Silva Neto", ["João da Costa e Silva Neto"]],
    ["John E Smith", ["John E Smith"]],
    ["J.K. Rowling/Mary GrandPré/A. Lima", ["J.K. Rowling", "Mary GrandPré", "A. Lima"]],
    ["Editora Abril S/A", ["Editora Abril S/A"]],
    ["Dumas, Alexandre (filho)", ["Alexandre Dumas Filho"]],
    ["Costa Chaves E Mello, Francisco Da", ["Francisco Da Costa Chaves E Mello"]],
    ["bell hooks", ["bell hooks"]],
    ["Jerome, Jerome K.", ["Jerome K. Jerome"]],
    ["Vásquez ; J. G.", ["J. G. Vásquez"]],
    ["O'Neill, Alexandre - 1924-1986", ["Alexandre O'Neill"]],
    ["Chico Xavier, pelo espírito Emmanuel", ["Chico Xavier", "Emmanuel"]],
    ...[
      "['Ana Prado', 'Rui Lima']",
      '["Prado, Ana","Lima, Rui"]',
      "Ana Prado + Rui Lima",
      "Ana Prado com Rui Lima",
      "Ana Prado y Rui Lima",
      "texto de Prado, Ana e Lima, Rui",
    ].map((cell) => [cell, ["Ana Prado", "Rui Lima"]]),
    ...[
      "por Ana Prado (Autor), Rui Lima (Tradutor)",
      "Ana Prado (Goodreads Author), Rui Lima (Illustrator), Eva Luz (Foreword)",
      "Ana Prado; tradução de Rui Lima e Eva Luz",
      "Ana Prado, ilustrado por Rui Lima",
      "adapt. Ana Prado",
    ].map((cell) => [cell, ["Ana Prado"]]),
    ["Diversos autores", []],
    ["AA.VV.", []],
    ["N/R", []],
  ])("%s", (cell, names) => expect(readAuthors(cell)).toEqual(names));

  test("a column of comma lists reads a single name before a comma as a person", () => {
    const lists = Array.from({ length: 20 }, () => "Neil Gaiman, Terry Pratchett");
    expect(authorReaderFor(lists)("Homero, Frederico Lourenço")).toEqual(["Homero", "Frederico Lourenço"]);
    expect(authorReaderFor(["Amado, Jorge"])("Rosa, João Guimarães")).toEqual(["João Guimarães Rosa"]);
  });
});

test("HTML becomes text with its breaks and spoilers, and plain text is left alone", async () => {
  const toText = await loadHtmlReader();
  expect(toText("Ótimo.<br/><spoiler>Ela morre.</spoiler>")).toBe("Ótimo.\n||Ela morre.||");
  expect(toText('<p>Um &amp; <a href="/x">outro</a></p><script>x()</script><p>Fim</p>')).toBe("Um & outro\n\nFim");
  expect(toText("a < b e c > d <3\n  verso")).toBe("a < b e c > d <3\n  verso");
  expect(toText(`${"<div>".repeat(50_000)}fundo`)).toBe("fundo");
});

test("no cell makes a reader throw, or gives an empty name", () => {
  const unit = fc.constantFrom(..."Aaé ,;.()[]#-&e'\n09X", "Silva", " de ", "trad.");
  fc.assert(
    fc.property(fc.string({ unit, maxLength: 30 }), (cell) => {
      for (const read of [readText, readIsbns, readCount, readYear]) read(cell);
      expect(readAuthors(cell).filter((name) => name.trim() !== name || name === "")).toEqual([]);
    }),
    { ...SEEDED, numRuns: 3000 },
  );
});
