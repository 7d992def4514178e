import type { Command } from "commander";
import { readSettings } from "~/server/platform/settings";

export default (program: Command) =>
  program
    .command("move-to-postgres")
    .description("copia o site SQLite de DATA_DIR para o PostgreSQL de DATABASE_URL; o site precisa estar parado")
    .option("--force", "substitui os dados que já existirem no PostgreSQL")
    .action(async ({ force = false }: { force?: boolean }) => {
      const { moveToPostgres } = await import("~/server/operations/backup/restore");
      await moveToPostgres(readSettings(process.env), force);
      console.log(
        "Dados copiados. Inicie o site com este DATABASE_URL e, depois de conferir, apague o arquivo SQLite.",
      );
    });
