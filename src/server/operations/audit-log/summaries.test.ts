import { expect, test } from "vitest";
import { MENTIONS } from "./mentions";

const sources = import.meta.glob(["/src/server/**/*.ts", "!**/*.test.ts", "!**/platform/audit/*"], {
  eager: true,
  query: "?raw",
  import: "default",
});
const recording = Object.entries(sources).filter(([, code]) => /recordAdminAction\(/.test(code));

const STARTS_WITH_VERB = /^(\p{Lu}\p{Ll}*(ou|eu|iu|ez|ôs) |\$\{|Recurso contra)/u;
const NAMED = new RegExp(`(${Object.keys(MENTIONS).join("|")}|decisão|\\.name\\}) (nº )?$`);

test.each(recording)("%s records each action as a sentence whose ids can be named", (_path, code) => {
  const summaries = [...code.matchAll(/\bsummary(?: =|:)[^;`]*`([^`]+)`/g)].map(([, text]) => text);
  expect(summaries).not.toEqual([]);
  for (const summary of summaries) {
    expect(summary).toMatch(STARTS_WITH_VERB);
    for (const { index } of summary.matchAll(/\$\{[\w.]*(\bid|Id|_id)\}/g))
      expect(summary.slice(0, index)).toMatch(NAMED);
  }
});
