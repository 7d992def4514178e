import type { Command } from "commander";
import { readSettings } from "~/server/platform/settings";

export default (program: Command) =>
  program
    .command("backup")
    .description("grava todos os dados, com as imagens, em um arquivo; o site pode continuar no ar")
    .argument("<arquivo>", "onde gravar o backup")
    .action(async (file: string) => {
      const { backUp } = await import("~/server/operations/backup/back-up");
      await backUp(readSettings(process.env), file);
      console.log(`Backup gravado em ${file}.`);
    });
