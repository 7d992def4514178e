import { once } from "node:events";
import { simpleParser } from "mailparser";
import { SMTPServer } from "smtp-server";

/** A real SMTP server on loopback. With `gate`, it greets nobody until that promise resolves. */
export async function startMailbox(gate, serverOptions) {
  const letters = [];
  const server = new SMTPServer({
    authOptional: true,
    disabledCommands: ["STARTTLS"],
    disableReverseLookup: true,
    closeTimeout: 100,
    onConnect: (_session, accept) => Promise.resolve(gate).then(() => accept()),
    async onData(stream, { envelope }, done) {
      const { subject, text, headerLines } = await simpleParser(stream);
      const link = /\S+#\S+/.exec(text)?.[0];
      letters.push({
        to: envelope.rcptTo.map(({ address }) => address).join(),
        subject,
        text,
        headers: headerLines.map(({ line }) => line),
        link,
        token: link?.split("#")[1],
      });
      done();
    },
    ...serverOptions,
  });
  const listener = server.listen(0, "127.0.0.1");
  await once(listener, "listening");
  return {
    url: `smtp://127.0.0.1:${listener.address().port}`,
    letters,
    about: (subject) => letters.filter((letter) => letter.subject.includes(subject)),
    close: () => new Promise((resolve) => server.close(resolve)),
  };
}
