import fc from "fast-check";
import { expect, test } from "vitest";
import { searchSegments, toSegment } from "./directory-search";

const textOf = (letters, size) => fc.string({ unit: fc.constantFrom(...letters), ...size });

test("the packed search finds exactly what reading every entry finds", () => {
  const entry = fc.record({ text: textOf("abcz9 ж読", { maxLength: 12 }), isRestricted: fc.boolean() });
  const terms = fc.array(textOf("abcz9ж読", { minLength: 1, maxLength: 3 }), { maxLength: 2 });
  const property = fc.property(
    fc.array(entry, { maxLength: 150, size: "max" }),
    terms,
    fc.boolean(),
    (given, wanted, withRestricted) => {
      const entries = given.map((fields, row) => ({ ...fields, id: given.length - row }));
      const segments = [entries.slice(70), entries.slice(0, 70)].map(toSegment);
      const expected = entries.filter(
        ({ text, isRestricted }) => (withRestricted || !isRestricted) && wanted.every((term) => text.includes(term)),
      );
      expect([...searchSegments(segments, wanted, withRestricted)]).toEqual(expected.map(({ id }) => id));
    },
  );
  fc.assert(property, { seed: 1, numRuns: 300 });
});
