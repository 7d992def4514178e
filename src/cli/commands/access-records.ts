import { isIP, isIPv6, SocketAddress } from "node:net";
import { pipeline } from "node:stream/promises";
import type { Command } from "commander";
import { z } from "zod";
import { emailInput } from "~/contracts/accounts/shapes";
import { idInput } from "~/contracts/fields";
import { findUserByEmail } from "~/server/people/accounts/users";
import { extractAccessRecords } from "~/server/platform/access-records/extract";
import type { Db } from "~/server/platform/db/database";
import { OperatorError, parseInput } from "~/server/platform/errors";
import { plainAddress } from "~/server/platform/http/client-address";
import { withDatabase } from "../with-database";

const day = z.iso.date("use datas no formato AAAA-MM-DD, como 2027-01-31.").optional();
const optionsSchema = z.object({
  user: z.string().optional(),
  ip: z
    .string()
    .refine(isIP, "--ip precisa ser um endereço IP.")
    .transform((address) => new SocketAddress({ address, family: isIPv6(address) ? "ipv6" : "ipv4" }).address)
    .transform(plainAddress)
    .optional(),
  from: day,
  to: day,
});

const COLUMNS = { at: "data_hora_utc", ip: "ip", port: "porta_de_origem", userId: "id_da_conta" };

export default (program: Command) =>
  program
    .command("access-records")
    .description("extrai os registros de acesso em CSV, para atender a uma ordem judicial")
    .option("--user <conta>", "id ou email da conta; de uma conta excluída, só o id")
    .option("--ip <ip>", "endereço de origem")
    .option("--from <data>", "primeiro dia (AAAA-MM-DD), no fuso do site")
    .option("--to <data>", "último dia (AAAA-MM-DD), no fuso do site")
    .action(async (options: unknown) => {
      const { user, ip, from, to } = parseInput(optionsSchema, options);
      if (from && to && from > to) throw new OperatorError("a data de --from vem depois da de --to.");
      const [{ stringify }, { TZDate }] = await Promise.all([import("csv-stringify"), import("@date-fns/tz")]);

      await withDatabase(async ({ db }, settings) => {
        const midnight = (date: string, daysLater: number) => {
          const [year = 0, month = 0, dayOfMonth = 0] = date.split("-").map(Number);
          return new TZDate(year, month - 1, dayOfMonth + daysLater, settings.TIME_ZONE).getTime();
        };
        const records = extractAccessRecords(db, {
          ip,
          userId: user === undefined ? undefined : await findUserId(db, user),
          since: from ? midnight(from, 0) : undefined,
          until: to ? midnight(to, 1) : undefined,
        });
        await pipeline(records, stringify({ header: true, columns: COLUMNS }), process.stdout);
      });
    });

async function findUserId(db: Db, idOrEmail: string): Promise<number> {
  const email = emailInput.safeParse(idOrEmail).data;
  const id = email ? (await findUserByEmail(db, email))?.id : idInput.safeParse(idOrEmail).data;
  if (!id) throw new OperatorError("conta não encontrada. Se ela foi excluída, informe o id que aparecia no perfil.");
  return id;
}
