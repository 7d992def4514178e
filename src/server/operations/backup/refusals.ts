import type { Db } from "~/server/platform/db/database";
import { isMissingTable } from "~/server/platform/db/failures";
import { OperatorError } from "~/server/platform/errors";

export function refuseRunningSite(): never {
  throw new OperatorError("o banco de dados está em uso. Pare o site, em todas as instâncias, e tente de novo.");
}

/** A site that was merely started holds nothing to lose. Everything else belongs to an account or a book. */
export async function refuseToOverwrite(db: Db): Promise<void> {
  for (const table of ["users", "books"] as const) {
    const found = await db
      .selectFrom(table)
      .select("id")
      .limit(1)
      .executeTakeFirst()
      .catch((error: unknown) => {
        if (!isMissingTable(error)) throw error;
      });
    if (found) throw new OperatorError("o banco de destino já tem dados. Para substituir todos eles, use --force.");
  }
}
