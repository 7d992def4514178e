import type { Command } from "commander";
import { openSite } from "~/server/app/open-site";
import { checkServable, readSettings, settingsSchema } from "~/server/platform/settings";

export default (program: Command) =>
  program
    .command("serve")
    .description("atualiza o banco de dados e serve o site e a API")
    .addHelpText("after", settingsHelp)
    .action(async () => {
      const settings = readSettings(process.env);
      checkServable(settings);
      const { serve } = await import("~/server/app/serve");
      await serve(await openSite(settings));
    });

function settingsHelp(): string {
  const lines = Object.entries(settingsSchema.shape).map(([name, schema]) => {
    const fallback = schema.parse(undefined);
    return `  ${name.padEnd(28)}${schema.description}${fallback === undefined ? "" : ` (padrão: ${fallback})`}`;
  });
  return `\nVariáveis de ambiente:\n${lines.join("\n")}`;
}
