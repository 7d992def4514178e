import fc from "fast-check";
import { expect, test } from "vitest";
import { isReadingDate } from "~/contracts/library/reading-dates";
import { readDate, splitSpans } from "./dates";

const read = (text) => readDate(text, "America/Sao_Paulo");
const seeded = { seed: 7, numRuns: 300 };

test("any day comes back from each spelling that exports and spreadsheets use", () => {
  const days = fc.date({ min: new Date("1990-01-01"), max: new Date("2026-01-01"), noInvalidDate: true });
  fc.assert(
    fc.property(days, (instant) => {
      const iso = instant.toISOString().slice(0, 10);
      const [year, month, day] = iso.split("-");
      const named = (locale, dateStyle) => instant.toLocaleDateString(locale, { dateStyle, timeZone: "UTC" });
      const serial = String(Date.parse(iso) / 86_400_000 + 25_569);
      for (const text of [
        ...[iso, `[${iso}]`, `${year}/${month}/${day}`, `${iso} 00:00:00`, `${iso}T00:00:00.000Z`, `${iso}T23:10:00`],
        ...[serial, `${year}${month}${day}`, named("pt-BR", "long"), named("pt-BR", "full"), named("en-US", "medium")],
      ]) {
        expect(read(text), text).toEqual({ "day-first": iso, "month-first": iso });
        expect(splitSpans(text), text).toEqual([{ start: "", end: text }]);
      }
      expect(read(`${day}/${month}/${year} 10:30`)["day-first"]).toBe(iso);
      expect(read(`${Number(month)}/${Number(day)}/${year.slice(2)}`)["month-first"]).toBe(iso);
    }),
    seeded,
  );
});

test("a year or a month stays as inexact as it was written", () => {
  for (const [text, date] of Object.entries({
    2019: "2019",
    "2026/06": "2026-06",
    "6/2026": "2026-06",
    "março de 2025": "2025-03",
  })) {
    expect(read(text)["day-first"]).toBe(date);
  }
  for (const text of ["mar/25", "31/02/2024", "0001-01-01", "ontem", "12", "marcado em 2024"]) {
    expect(read(text)["day-first"], text).toBeNull();
  }
});

test("no text gives a date that does not exist", () => {
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(..."0123129/-. T:Z", "20", "mar") }), (text) => {
      for (const date of Object.values(read(text))) expect(date === null || isReadingDate(date)).toBe(true);
    }),
    seeded,
  );
});
