import { expect, onTestFinished, test } from "vitest";
import { startMailbox } from "~/server/people/account-links/testing/mailbox";
import { testSite } from "~/server/testing/test-site";

test("an e-mail under way still leaves when the site shuts down", async () => {
  const mailbox = await startMailbox();
  onTestFinished(mailbox.close);
  const { reader, close } = await testSite({ SMTP_URL: mailbox.url });
  const ana = await reader();
  await ana.post("/support/tickets", { subject: "Ajuda", text: "Como importo minha estante?" });
  await close();
  expect(mailbox.letters).toMatchObject([{ to: ana.email }]);
});
