import { expect, onTestFinished, test } from "vitest";
import { DAY } from "~/common/dates";
import { testCommunity } from "~/server/testing/community";
import { startMailbox } from "~/server/testing/mailbox";
import { travelTo } from "~/server/testing/test-site";
import { weeklyMailTask } from "./send";

async function followerWithMail(serverOptions) {
  const mailbox = await startMailbox(undefined, serverOptions);
  onTestFinished(mailbox.close);
  const world = await testCommunity({ SMTP_URL: mailbox.url });
  const dora = await world.reader({ email_confirmed_at: 1 });
  await dora.put(`/users/${world.bia.id}/follow`);
  await dora.put("/weekly-mail", { isOn: true });
  async function lettersAfter(days) {
    travelTo(Date.now() + days * DAY);
    await Promise.all([world.runJob("queue-weekly-mail"), world.runJob("queue-weekly-mail")]);
    await world.exhaustTasks();
    return mailbox.about("Sua semana");
  }
  return { ...world, dora, lettersAfter };
}

test("one letter a week goes to who asked and confirmed her address, with no one's text", async () => {
  const { site, ana, bia, dora, reader, review, newBook, lettersAfter, rows, erase } = await followerWithMail();
  const silent = await reader({ email_confirmed_at: 1 });
  for (const follower of [ana, silent]) await follower.put(`/users/${bia.id}/follow`);
  await ana.put("/weekly-mail", { isOn: true });
  expect((await silent.get("/weekly-mail")).body).toEqual({ isOn: false });
  const { itemId } = await review(bia, { text: "Ela morre." });
  await bia.post("/library-items", { bookId: await newBook({ title: "Segredo" }), status: "read" });
  const { club } = (await dora.post("/clubs", { name: "Sarau" })).body;
  await dora.post(`/clubs/${club._id}/reads`, { bookId: itemId });

  expect(await lettersAfter(6)).toEqual([]);
  const [letter] = await lettersAfter(1.1);
  expect(letter.to).toBe(dora.email);
  expect(letter.text).toContain("Bia escreveu sobre “Livro 1” e deu 4 estrelas.");
  expect(letter.text).toContain("Sarau\nComeçou a leitura de “Livro 1”.");
  expect(letter.text).not.toMatch(/morre|Segredo/);

  const mine = async () => (await rows("weekly_mails")).find(({ user_id }) => user_id === Number(dora.id));
  const { covered_until: until, token } = await mine();
  await weeklyMailTask.run(site, { userId: Number(dora.id), until });
  expect(await lettersAfter(7.1)).toHaveLength(1);

  const download = await dora.get("/users/me/export");
  expect(download.body.weeklyMail).toHaveLength(1);
  expect(download.bytes.toString()).not.toContain(token);
  await erase(dora);
  expect(await mine()).toBeUndefined();
});

test("a refused letter is tried again, and its header stops the next ones in one click", async () => {
  let attempts = 0;
  const onMailFrom = (_from, _session, done) => done(attempts++ === 0 ? new Error("Busy") : undefined);
  const { bia, dora, visitor, review, lettersAfter } = await followerWithMail({ onMailFrom });
  await review(bia);
  const [{ headers }] = await lettersAfter(7.1);
  expect(headers).toContain("List-Unsubscribe-Post: List-Unsubscribe=One-Click");
  const [, path] = /List-Unsubscribe: <\S+?\/api(\S+)>/.exec(headers.join("\n"));
  const isOn = async () => (await dora.get("/weekly-mail")).body.isOn;

  expect((await visitor.get(path)).headers.location).toMatch(/^\/cancelar-resumo#token=/);
  expect((await visitor.post(`${path}x`)).status).toBe(400);
  expect(await isOn()).toBe(true);

  const form = new FormData();
  form.set("List-Unsubscribe", "One-Click");
  const encoded = ["List-Unsubscribe=One-Click", { headers: { "content-type": "application/x-www-form-urlencoded" } }];
  for (const sent of [encoded, [form]]) {
    await dora.put("/weekly-mail", { isOn: true });
    expect((await visitor.post(path, ...sent)).status).toBe(204);
    expect(await isOn()).toBe(false);
  }
  await review(bia);
  expect(await lettersAfter(7.1)).toHaveLength(1);
});
