import { Command } from "commander";
import { OperatorError, Refusal } from "~/server/platform/errors";
import { version } from "../../package.json";
import { speakPortuguese } from "./portuguese";
import { describeSystemError } from "./system-errors";

const commands = import.meta.glob<(program: Command) => void>("./commands/*.ts", { eager: true, import: "default" });

const program = new Command("entrelinhas").description("Uma comunidade para descobrir, acompanhar e avaliar livros.");
speakPortuguese(program);
program.version(version, "-v, --version", "mostra a versão");
for (const addTo of Object.values(commands)) addTo(program);

program.parseAsync().catch((error: unknown) => {
  const message =
    error instanceof OperatorError || error instanceof Refusal ? error.message : describeSystemError(error);
  console.error(message ? `Erro: ${message}` : error);
  process.exit(1);
});
