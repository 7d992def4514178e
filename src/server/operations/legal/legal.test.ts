import { readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import fc from "fast-check";
import { expect, test } from "vitest";
import { readSettings } from "~/server/platform/settings";
import { freshEnvironment, testSite } from "~/server/testing/test-site";
import { readDocuments } from "./documents";
import { parsePassages } from "./passages";

async function fileWith(content) {
  const path = join((await freshEnvironment()).DATA_DIR, "termos.txt");
  await writeFile(path, content);
  return path;
}

test("a local trial shows the models, filled in from the settings", async () => {
  const { visitor } = await testSite({ SITE_NAME: "Estante", OPERATOR_NAME: "Livros Ltda.", MINIMUM_AGE: "16" });
  for (const name of ["terms", "privacy"]) {
    const { body } = await visitor.get(`/legal/${name}`);
    expect(body.isModel).toBe(true);
    expect(JSON.stringify(body.blocks)).toMatch(/Estante.*Livros Ltda\..*16 anos/);
  }
  expect((await visitor.get("/legal/constructor")).status).toBe(400);
});

test("the operator's file becomes headings, paragraphs and lists", async () => {
  const text =
    "\uFEFF# Condições\r\nO {{ SITE_NAME }} é\r\n<b>nosso</b>.\r\n\r\n\r\n- um\r\n  e meio\r\n* dois\r\n\r\n#1 em leitura";
  const { visitor } = await testSite({ TERMS_FILE: await fileWith(text) });
  expect((await visitor.get("/legal/terms")).body).toEqual({
    isModel: false,
    blocks: [
      { kind: "heading", text: "Condições" },
      { kind: "paragraph", text: "O Entrelinhas é\n<b>nosso</b>." },
      { kind: "list", items: ["um e meio", "dois"] },
      { kind: "paragraph", text: "#1 em leitura" },
    ],
  });
});

test("a text saved by an old Windows editor reads the same", async () => {
  const model = await readFile("docs/legal/termos.txt", "utf8");
  const { terms } = await readDocuments(readSettings({ TERMS_FILE: await fileWith(Buffer.from(model, "latin1")) }));
  expect(terms.blocks).toEqual((await readDocuments(readSettings({}))).terms.blocks);
});

test.each([
  [" \n", "está vazio"],
  ["%PDF-1.7", "não é um arquivo de texto simples"],
  ["Fale com {{DATABASE_URL}}", "usa um campo que não existe: {{DATABASE_URL}}"],
])("a file holding %j stops the boot by name", async (content, problem) => {
  const PRIVACY_FILE = await fileWith(content);
  await expect(readDocuments(readSettings({ PRIVACY_FILE }))).rejects.toThrow(
    `PRIVACY_FILE: ${PRIVACY_FILE} ${problem}`,
  );
});

test("no word of a text is lost or moved", () => {
  const piece = fc.constantFrom("\n", "\n\n", "\n# ", "\n- ", " ", "lei", "você", "18");
  const words = (text) => text.match(/[\p{L}\d]+/gu) ?? [];
  fc.assert(
    fc.property(fc.array(piece, { size: "medium" }), (pieces) => {
      const shown = parsePassages(pieces.join("")).flatMap((block) => block.items ?? block.text);
      expect(words(shown.join(" "))).toEqual(words(pieces.join("")));
    }),
    { seed: 6 },
  );
});
