import fc from "fast-check";
import { expect, test } from "vitest";
import { calendarDate, formatDateTime, SECOND } from "~/common/dates";
import { toCents, toReais } from "~/contracts/subscriptions/limits";
import { monthFrom } from "./calendar";

const ZONE = "America/Sao_Paulo";
const runs = { seed: 999, numRuns: 300 };
const zones = fc.constantFrom(ZONE, "America/Manaus", "America/Noronha", "Europe/Lisbon", "Pacific/Auckland");
const instants = fc.integer({ min: Date.UTC(2020, 0), max: Date.UTC(2060, 0) });

test.each([
  ["2027-01-31T10:00-03:00", "28/02/2027, 23:59"],
  ["2028-01-31T10:00-03:00", "29/02/2028, 23:59"],
  ["2027-01-31T22:30-03:00", "28/02/2027, 23:59"],
  ["2027-02-28T10:00-03:00", "28/03/2027, 23:59"],
  ["2026-12-31T23:59-03:00", "31/01/2027, 23:59"],
])("a month from %s ends on %s", (start, end) => {
  expect(formatDateTime(monthFrom(Date.parse(start), ZONE).end, ZONE)).toBe(end);
});

test("months in a row end on the first day's number, or the month's last, as the local day ends", () => {
  fc.assert(
    fc.property(instants, zones, (start, zone) => {
      const [year, month, day] = calendarDate(start, zone).split("-").map(Number);
      let period = { end: start };
      for (let count = 1; count <= 14; count++) {
        period = monthFrom(period.end, zone, period.billingDay);
        const expected = Math.min(Date.UTC(year, month - 1 + count, day), Date.UTC(year, month + count, 0));
        const date = new Date(expected).toISOString().slice(0, 10);
        expect(calendarDate(period.end, zone)).toBe(date);
        expect(calendarDate(period.end + SECOND, zone)).not.toBe(date);
      }
    }),
    runs,
  );
});

test("centavos survive the trip through reais in JSON", () => {
  fc.assert(
    fc.property(fc.nat(2 ** 31 - 1), (cents) => toCents(JSON.parse(JSON.stringify(toReais(cents)))) === cents),
    runs,
  );
});
