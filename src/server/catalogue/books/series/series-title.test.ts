import fc from "fast-check";
import { expect, test } from "vitest";
import { readSeriesTitle, withSeriesFields } from "./series-title";

const show = ({ title, series }) =>
  [title, ...series.map((place) => `${place.name} #${place.label ?? place.position}`)].join(" | ");

test.each([
  ["A Amiga Genial (Série Napolitana, #1)", "A Amiga Genial | Série Napolitana #1"],
  ["Duna (Duna #1)", "Duna | Duna #1"],
  ["Sandman (Sandman, #3)", "Sandman, vol. 3 | Sandman #3"],
  ["O Guarda (A Seleção, #2.5)", "O Guarda | A Seleção #2.5"],
  ["Box (Rio, #1-3)", "Box | Rio #1-3"],
  ["Mort (Discworld, #4; Death, #1)", "Mort | Discworld #4 | Death #1"],
  [
    "Espada de vidro (A rainha vermelha Livro 2) (Portuguese Edition)",
    "Espada de vidro (Portuguese Edition) | A rainha vermelha #2",
  ],
  ["O rei perverso (Vol. 2 O Povo do Ar)", "O rei perverso | O Povo do Ar #2"],
  ["O duque e eu (Os Bridgertons – Livro 1)", "O duque e eu | Os Bridgertons #1"],
  ["O duque e eu (Os Bridgertons – Livro 1): O livro de Daphne", "O duque e eu: O livro de Daphne | Os Bridgertons #1"],
  ["A Fúria dos Reis - As Crônicas de Gelo e Fogo - Livro Dois", "A Fúria dos Reis | As Crônicas de Gelo e Fogo #2"],
  ["One Piece #03 (One Piece #3)", "One Piece #03 | One Piece #3"],
  ["Death Note, Vol. 02: Confluência", "Death Note, Vol. 02: Confluência | Death Note #2"],
  ["Guerra e Paz - Tomo IV", "Guerra e Paz - Tomo IV | Guerra e Paz #4"],
  ["A Fúria dos Reis: As Crônicas de Gelo e Fogo, volume 2", "A Fúria dos Reis | As Crônicas de Gelo e Fogo #2"],
  ["O Mar de Monstros - Vol. 2 - Série Percy Jackson", "O Mar de Monstros | Série Percy Jackson #2"],
  ["Heartstopper: Minha pessoa favorita (vol. 2)", "Heartstopper: Minha pessoa favorita, vol. 2 | Heartstopper #2"],
  ["Iron Flame (The Empyrean, 2)", "Iron Flame | The Empyrean #2"],
  ["Eldest (Ciclo A Herança 2)", "Eldest | Ciclo A Herança #2"],
  ["Swamp Thing, Vol. 1: Saga of the Swamp", "Swamp Thing, Vol. 1: Saga of the Swamp | Swamp Thing #1"],
  ["One Piece - 03", "One Piece - 03 | One Piece #3"],
  ["A Ilha Perdida (Coleção Vaga-Lume #1)", "A Ilha Perdida"],
  ...[
    "Fahrenheit 451",
    "Matadouro nº 5",
    "Poemas (1930-1962)",
    "Livro Um",
    "Brasil - 1964",
    "Diário (Lisboa, 1974)",
    "O Livro 2",
    "Programando em C# 7",
    "The #1 Lawyer",
  ].map((title) => [title, title]),
])("%s", (text, expected) => expect(show(readSeriesTitle(text))).toBe(expected));

test.each([
  ["Rio", "2,5", "Foz | Rio #2.5"],
  ["Rio #3", "", "Foz | Rio #3"],
  ["Rio", "", "Foz | Rio #null"],
  ["", "v. II", "Foz, vol. 2 | Foz #2"],
  ["", "único", "Foz"],
  ["", "0", "Foz"],
])("the fields %j and %j", (name, volume, expected) => {
  expect(show(withSeriesFields({ title: "Foz", series: [] }, name, volume))).toBe(expected);
});

test("no text loses its title, or gives a series without a name", () => {
  const unit = fc.constantFrom(..."A1 ,;.()[]#-:", "Vol. ", "Livro ", "Série ");
  fc.assert(
    fc.property(fc.string({ unit, maxLength: 20 }), (text) => {
      const { title, series } = readSeriesTitle(`Foz${text}`);
      expect([title.slice(0, 3), series.filter(({ name }) => name === "")]).toEqual(["Foz", []]);
    }),
    { seed: 7, numRuns: 2000 },
  );
});
