import { expect, test } from "vitest";
import { recordAdminAction } from "~/server/platform/audit/record";
import { testSite } from "~/server/testing/test-site";

test("stored summaries read as sentences with today's names, and typed text is left alone", async () => {
  const { admin, reader, book, db } = await testSite();
  const [marta, ana, itemId] = [await admin({ name: "Marta" }), await reader({ name: "Ana $1" }), await book()];
  await ana.post("/reviews", { itemId, itemType: "book", rating: 4, text: "Capitu." });
  const her = `usuário ${ana.id}`;
  const review = "review de Ana $1 sobre “Dom Casmurro”";
  const cases = [
    ["user.edit", `Editou o ${her}: Premium removido.`, "editou a conta de Ana $1: Premium removido."],
    ["user.sign-out", "Encerrou as sessões do usuário 99.", "encerrou as sessões do usuário 99 (conta excluída)."],
    ["user.reset-link", `Gerou um link para o ${her}.`, "gerou um link para Ana $1."],
    [
      "review.delete",
      `Excluiu a review do ${her} sobre o livro 1.`,
      "excluiu a review de Ana $1 sobre o livro “Dom Casmurro”.",
    ],
    ["comment.delete", "Excluiu um comentário na review 1.", `excluiu um comentário na ${review}.`],
    [
      "user.suspend",
      `Conta suspensa na decisão 3 (review 1, do ${her}).`,
      `suspendeu a conta de Ana $1 (${review}), na decisão nº 3.`,
    ],
    [
      "user.reset_name",
      `Nome redefinido na decisão 4 (perfil 2, do ${her}).`,
      "redefiniu o nome de Ana $1, na decisão nº 4.",
    ],
    ["appeal.deny", "Recurso contra a decisão 3 negado.", "negou o recurso nº 1 contra a decisão nº 3."],
    ["book.merge", "Mesclou “O livro 1” (livro 7) a “Helena”.", "mesclou “O livro 1” a “Helena”."],
    ["book.reject", "Recusou “Helena”. Motivo: é o livro 1", "recusou “Helena”. Motivo: é o livro 1"],
  ];
  for (const [action, summary] of cases)
    await recordAdminAction(db, Number(marta.id), { action, targetId: 1, summary });

  const { entries } = (await marta.get("/audit-log")).body;
  expect(entries.map(({ sentence }) => sentence).reverse()).toEqual(cases.map(([, , deed]) => `Marta ${deed}`));
});
