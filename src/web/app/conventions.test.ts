import { expect, test } from "vitest";

// The refusal page is served without the app.
const sources = import.meta.glob(["/src/web/**/*.tsx", "!**/refusal-page.tsx"], {
  query: "?raw",
  import: "default",
  eager: true,
});
const filesWith = (pattern) => Object.keys(sources).filter((file) => pattern.test(sources[file]));

test("pages are linked with Link, since a plain anchor would reload the site", () => {
  expect(filesWith(/<Link\s/)).not.toEqual([]);
  expect(filesWith(/<a\s(?![^>]*\b(download|target)\b)[^>]*href=("|\{`)\/(?!api\/)[^.>]*?("|`|\$\{[^}]*\}`)/)).toEqual(
    [],
  );
});

test("parts are loaded with lazyPart, since React's lazy blanks the page when offline", () => {
  expect(filesWith(/\blazy\(/)).toEqual([]);
});
