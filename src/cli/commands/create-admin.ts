import { text } from "node:stream/consumers";
import type { Command } from "commander";
import { z } from "zod";
import { emailInput, nameInput, newPasswordInput } from "~/contracts/accounts/shapes";
import { hashChosenPassword } from "~/server/people/accounts/passwords";
import { createUser } from "~/server/people/accounts/users";
import { parseInput } from "~/server/platform/errors";
import { readSettings } from "~/server/platform/settings";
import { withDatabase } from "../with-database";

export default (program: Command) =>
  program
    .command("create-admin")
    .description("cria uma conta de administrador; pede a senha ou a lê da entrada padrão")
    .requiredOption("--email <email>", "email da conta")
    .requiredOption("--name <nome>", "nome da conta")
    .action(async (options: unknown) => {
      const { name, email } = parseInput(z.object({ name: nameInput, email: emailInput }), options);
      const password = parseInput(newPasswordInput, await askPassword());
      const siteName = readSettings(process.env).SITE_NAME;
      const passwordHash = await hashChosenPassword(password, { name, email, siteName });
      await withDatabase(({ db }) => createUser(db, { name, email, passwordHash, role: "admin" }));
      console.log(`Administrador criado: ${email}`);
    });

async function askPassword(): Promise<string> {
  if (!process.stdin.isTTY) return (await text(process.stdin)).replace(/\r?\n$/, "");
  const { default: password } = await import("@inquirer/password");
  return password({ message: "Senha:", mask: true });
}
