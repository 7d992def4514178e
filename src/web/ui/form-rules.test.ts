import { expect, test } from "vitest";

const sources = import.meta.glob(["/src/web/**/*.{ts,tsx}", "!**/*.test.ts"], {
  eager: true,
  query: "?raw",
  import: "default",
});

const filesWhere = (isFound) =>
  Object.keys(sources)
    .filter((path) => isFound(sources[path]))
    .map((path) => path.replace("/src/web/", ""))
    .sort();

test("every form but a search is the shared <Form>", () => {
  expect(filesWhere((code) => /<form\b/.test(code) && !/role="search"|<search\b/.test(code))).toEqual(["ui/form.tsx"]);
});

test("every call goes through the API client, which adds the Idempotency-Key", () => {
  expect(filesWhere((code) => /\b(fetch|sendBeacon)\(|XMLHttpRequest/.test(code))).toEqual([
    // It only reads, before the client has arrived.
    "app/head-start.ts",
    "core/api.ts",
    "core/reach.ts",
  ]);
});

test("every form that writes does it in a mutation, which the double-tap guard watches", () => {
  const writes = (code) => /<Form\b/.test(code) && /"(POST|PUT|PATCH|DELETE) \//.test(code);
  expect(filesWhere(writes).length).toBeGreaterThan(10);
  expect(filesWhere((code) => writes(code) && !/\.mutate(Async)?\b/.test(code))).toEqual([]);
});

test("every text area takes its value from useDraft", () => {
  expect(filesWhere((code) => /<textarea\b/.test(code))).toEqual(["ui/fields.tsx"]);
  const skipsDraft = (tag) => !/\{\.\.\.[\w.]*(field|bind)\(|\breadOnly\b/.test(tag);
  expect(filesWhere((code) => code.match(/<TextArea\b.*?\/>/gs)?.some(skipsDraft))).toEqual([]);
});
