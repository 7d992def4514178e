import type { Command } from "commander";
import { readSettings } from "~/server/platform/settings";

export default (program: Command) =>
  program
    .command("backup")
    .description("grava todos os dados, com as imagens, em um arquivo; o site pode continuar no ar")
    .argument("<arquivo>", "onde gravar o backup")
    .option("--folder", "grava uma pasta, com um arquivo por imagem, para ferramentas como o restic")
    .action(async (file: string, { folder }: { folder?: boolean }) => {
      const { backUp, backUpToFolder } = await import("~/server/operations/backup/back-up");
      await (folder ? backUpToFolder : backUp)(readSettings(process.env), file);
      console.log(`Backup gravado em ${file}.`);
    });
