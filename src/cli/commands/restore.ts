import type { Command } from "commander";
import { readSettings } from "~/server/platform/settings";

export default (program: Command) =>
  program
    .command("restore")
    .description("confere um backup e o restaura; o site precisa estar parado")
    .argument("<arquivo>", "arquivo ou pasta de backup, feito com SQLite ou com PostgreSQL")
    .option("--force", "substitui os dados que já existirem")
    .action(async (file: string, { force = false }: { force?: boolean }) => {
      const { restore } = await import("~/server/operations/backup/restore");
      await restore(readSettings(process.env), file, force);
      console.log("Backup restaurado. Já pode iniciar o site.");
    });
