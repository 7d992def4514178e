import { correctBook } from "~/server/operations/curation/corrections/correct-book";
import { editBook } from "~/server/operations/curation/edit";
import { chooseHomeCategories, listCategories } from "~/server/operations/curation/home-categories";
import { addMissingBook } from "~/server/operations/curation/reader-books";
import { setAccountColumns } from "~/server/people/accounts/users";
import type { Site } from "~/server/platform/site";
import type { Cast } from "./cast";

const HOME = [
  "Literatura Brasileira",
  "Ficção",
  "Fantasia",
  "Suspense e Mistério",
  "Romance",
  "Ficção Científica",
  "Não Ficção",
  "Clássicos",
];

// The last is a duplicate, so that merging can be tried.
const MISSING = [
  { title: "Lavoura arcaica", authors: ["Raduan Nassar"], year: 1975 },
  { title: "Úrsula", authors: ["Maria Firmina dos Reis"], year: 1859 },
  { title: "Brás Cubas", authors: ["Machado de Assis"] },
];

export async function fillCuration(site: Site, { adminId, otherReaderIds, bookIdByTitle }: Cast): Promise<void> {
  const { matching } = await listCategories(site, "");
  const ids = HOME.flatMap((name) => matching.filter((category) => category.name === name)).map(({ _id }) =>
    Number(_id),
  );
  await chooseHomeCategories(site.db, adminId, ids);

  for (const [position, book] of MISSING.entries()) {
    const userId = otherReaderIds[position];
    if (!userId) continue;
    const { bookId } = await addMissingBook(site, userId, book);
    if (position > 0) continue;
    // So that there is a librarian's edit to revert.
    await setAccountColumns(site.db, userId, { is_librarian: 1 });
    await editBook(site.db, { id: userId, isAdmin: false }, Number(bookId), { publisher: "José Olympio" });
  }

  const [userId, bookId] = [otherReaderIds[0], bookIdByTitle.get("Dom Casmurro")];
  const suggestion = { series: ["Trilogia realista #3"], note: "Sugestão fictícia, para a demonstração." };
  if (userId && bookId) await correctBook(site, { id: userId, isAdmin: false }, bookId, suggestion);
}
