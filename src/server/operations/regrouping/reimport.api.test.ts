import { expect, test } from "vitest";
import { ISBN, importSite, OTHER_ISBN, THIRD_ISBN } from "~/server/operations/catalogue-import/testing/import-site";

const FILE = {
  "acervo.csv": `Título;Autor;ISBN;Editora;Categorias
Contos;Eça de Queirós;${ISBN};Atica;Sátira
Contos;Eça de Queirós;${OTHER_ISBN};Globo;Sátira
A relíquia;E. Queirós;;;Lixo
A escolha (A Seleção, #3);Kiera Cass;${THIRD_ISBN};Seguinte;Poesia
The One (The Selection, #3);Kiera Cass;9780062059963;Harper;Distopia
The Heir (The Selection, #4);Kiera Cass;;Harper;Distopia`,
};

test("importing the same file again undoes nothing that curators did", async () => {
  const { admin, run, books, drainTasks } = await importSite();
  const boss = await admin();
  await run(FILE);
  const [tales, , translation, original] = await books();
  const idOf = async (kind, name) =>
    (await boss.get(`/curation/groups/${kind}`)).body.items.find((group) => group.name === name).id;
  const merge = async (kind, from, into) =>
    boss.post(`/curation/groups/${kind}/${await idOf(kind, from)}/merge`, { intoId: await idOf(kind, into) });
  const answers = [
    await boss.patch(`/curation/editions/${tales.editions[0].id}`, { publisher: "Ática" }),
    await boss.post(`/curation/books/${tales.id}/split`, {
      editionIds: [tales.editions[1].id],
      title: "Outros contos",
    }),
    await merge("authors", "E. Queirós", "Eça de Queirós"),
    await merge("series", "The Selection", "A Seleção"),
    await merge("categories", translation.categories[0], original.categories[0]),
    await boss.delete(`/curation/categories/${await idOf("categories", "Lixo")}`),
    await boss.post(`/curation/books/${translation.id}/merge`, { intoId: original.id, isTranslation: true }),
  ];
  expect(answers.map(({ status }) => status)).toEqual([200, 200, 200, 200, 200, 204, 200]);
  await drainTasks();

  const curated = await books();
  const report = await run(FILE);
  expect(await books()).toEqual(curated);
  expect(report).toMatchObject({ created: 0, updated: 0 });
  expect(curated.at(-1).title).toBe("Outros contos");
});
