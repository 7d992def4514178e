import { expect, onTestFinished, test } from "vitest";
import { testCommunity } from "~/server/testing/community";
import { startMailbox } from "~/server/testing/mailbox";

test("e-mail reaches the reporter, the admins and the author, and only once the decision stands", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { ana, bia, caio, admin, review, moderate } = await testCommunity({ SMTP_URL: mailbox.url });
  const body = { targetType: "review", targetId: (await review(ana))._id, reason: "violence_against_women" };
  const { report } = (await bia.post("/reports", body)).body;
  await caio.post("/reports", body);

  // Refused at its second step, after the first had written its letter.
  const own = await review(admin);
  expect((await moderate("review", own._id, "remove", { suspendAuthor: true })).status).toBe(409);
  await admin.post(`/reports/admin/${report._id}/decision`, { action: "remove", explanation: "Ofende ||a viúva||." });

  await expect.poll(() => mailbox.letters.length, { timeout: 20_000 }).toBe(6);
  const to = (reader) => mailbox.letters.filter((letter) => letter.to === reader.email);
  expect(to(admin)).toMatchObject([{ subject: "Denúncia urgente à espera de decisão" }]);
  expect(
    to(bia)
      .map(({ subject }) => subject)
      .sort(),
  ).toEqual(["Decisão sobre sua denúncia nº 1", "Recebemos sua denúncia nº 1"]);
  expect(to(ana)).toHaveLength(1);
  expect(to(ana)[0].text).toMatch(/Justificativa: Ofende \[spoiler\]\..*recorrer.*\/moderacao/s);
  expect(to(ana)[0].text).not.toMatch(/Bia|Caio|@/);
});

test("a suspension, its appeal and the answer each reach the author by e-mail", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { ana, admin, suspend, drainTasks } = await testCommunity({ SMTP_URL: mailbox.url });
  const { decision } = (await suspend(ana)).body;
  await ana.post(`/decisions/${decision._id}/appeal`, { text: "Foi engano." });
  await admin.post("/moderation/appeals/1/answer", { upheld: true, explanation: "Tem razão." });
  await drainTasks();

  await expect.poll(() => mailbox.letters.map(({ to }) => to), { timeout: 20_000 }).toEqual(Array(3).fill(ana.email));
  expect(Object.fromEntries(mailbox.letters.map(({ subject, text }) => [subject, text]))).toEqual({
    "Uma decisão da moderação": expect.stringContaining("suspendeu sua conta"),
    "Recebemos seu recurso": expect.stringContaining("/moderacao"),
    "Seu recurso foi aceito": expect.stringContaining("A conta foi reativada."),
  });
});
