import { constants, getPriority, setPriority } from "node:os";
import type { Command } from "commander";
import { withDatabase } from "../with-database";

export default (program: Command) =>
  program
    .command("build-recommendations")
    .description("recalcula agora as recomendações, o que o site no ar já faz sozinho")
    .action(async () => {
      // On a busy machine, the site's readers come first.
      setPriority(Math.max(getPriority(), constants.priority.PRIORITY_BELOW_NORMAL));
      const { buildRecommendations } = await import("~/server/community/recommendations/build");
      await withDatabase(({ db }) => buildRecommendations(db));
      console.log("Recomendações atualizadas.");
    });
