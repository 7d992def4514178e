import fc from "fast-check";
import { expect, test } from "vitest";
import { calendarDate, formatAge, formatDate, formatDateTime } from "./dates";
import { countOf, formatMoney, formatNumber, formatRating, roundToHalf } from "./numbers";
import { splitSpoilers, withoutSpoilers } from "./spoilers";
import { countCharacters, excerpt, fold, tidy } from "./text";

const seeded = { seed: 2027, numRuns: 300 };
const anyText = fc.string({ unit: "binary" });

test("folding ignores case, accents, apostrophes and punctuation", () => {
  expect(["Gota d'Água", "gota d’água", "GOTA DAGUA", "Gota d´água".normalize("NFD")].map(fold)).toEqual(
    Array(4).fill("gota dagua"),
  );
  expect(fold("Casa-Grande & Senzala")).toBe("casa grande senzala");
  fc.assert(
    fc.property(anyText, (text) => fold(text.normalize("NFD")) === fold(text.normalize("NFC"))),
    seeded,
  );
});

test("a form and the server count the same text alike", () => {
  fc.assert(
    fc.property(anyText, (text) => countCharacters(text) === [...tidy(tidy(text))].length),
    seeded,
  );
});

test("an excerpt fits its length and never splits a character", () => {
  fc.assert(
    fc.property(anyText, fc.integer({ min: 2, max: 12 }), (text, length) => {
      const cut = excerpt(text, length);
      return cut.length <= length && cut.isWellFormed();
    }),
    seeded,
  );
});

test("no spoiler survives in a preview, even with its mark left open", () => {
  const plain = fc.stringMatching(/^[a-z \n]*$/);
  fc.assert(
    fc.property(plain, plain, fc.boolean(), (before, after, isClosed) => {
      const text = `${before}||SEGREDO${isClosed ? "||" : ""}${after}`;
      expect(withoutSpoilers(text)).toBe(`${before}[spoiler]${isClosed ? after : ""}`);
      for (const part of splitSpoilers(text)) expect(text.startsWith(part.text, part.start)).toBe(true);
    }),
    seeded,
  );
});

test("an age counts minutes, then hours, then the site's days", () => {
  const now = Date.parse("2026-03-10T22:00:00-03:00");
  const times = ["10T22:01", "10T21:15", "10T00:30", "09T23:50", "04T12:00", "03T12:00"];
  expect(times.map((time) => formatAge(`2026-03-${time}:00-03:00`, "America/Sao_Paulo", now)).join()).toBe(
    "agora,há 45 min,há 21 h,ontem,há 6 dias,03/03/2026",
  );
});

test("dates follow the site's time zone", () => {
  const lateNewYearsEve = "2026-01-01T01:30:00Z";
  expect(formatDate(lateNewYearsEve, "America/Sao_Paulo")).toBe("31/12/2025");
  expect(formatDateTime(lateNewYearsEve, "America/Sao_Paulo")).toBe("31/12/2025, 22:30");
  fc.assert(
    fc.property(fc.integer({ min: 1.6e12, max: 4e12 }), (instant) => {
      expect(calendarDate(instant, "America/Sao_Paulo")).toBe(
        new Date(instant - 3 * 3_600_000).toISOString().slice(0, 10),
      );
    }),
    seeded,
  );
});

test("figures read as they do in Brazil", () => {
  expect([formatRating(3.94), roundToHalf(3.94), roundToHalf(3.5), formatRating(5)]).toEqual(["3,9", 4, 3.5, "5,0"]);
  expect([countOf(1, "review"), countOf(1200, "review")]).toEqual(["1 review", "1.200 reviews"]);
  fc.assert(
    fc.property(fc.nat(), (centavos) => Number(formatMoney(centavos / 100).replace(/\D/g, "")) === centavos),
    seeded,
  );
});

test("Latin text folds the same alone as beside another script", () => {
  const latin = fc.array(fc.nat(255), { maxLength: 12 }).map((codes) => String.fromCharCode(...codes));
  fc.assert(
    fc.property(latin, (text) => fold(`${text} 本`) === `${fold(text)} 本`.trim()),
    { seed: 1, numRuns: 3000 },
  );
});

test("averages and counts are written as Intl writes them", () => {
  const intl = (value, digits) =>
    value.toLocaleString("pt-BR", { minimumFractionDigits: digits, maximumFractionDigits: digits });
  for (let count = 1; count <= 40; count++) {
    for (let sum = count; sum <= 5 * count; sum++) expect(formatRating(sum / count)).toBe(intl(sum / count, 1));
  }
  for (const count of [0, 999, 1000, -1000, 1234567]) expect(formatNumber(count)).toBe(intl(count, 0));
});
