import { openTicket, reply } from "~/server/operations/support/write";
import type { Site } from "~/server/platform/site";
import type { Cast } from "./cast";

export async function fillSupport({ db }: Site, { adminId, readerId, otherReaderIds }: Cast): Promise<void> {
  const answered = await openTicket(
    db,
    { userId: readerId },
    {
      subject: "Trazer minha estante de outro site",
      text: "Tenho uma planilha com anos de leituras. Dá para importar?",
    },
  );
  await reply(
    db,
    adminId,
    answered.id,
    "Dá, sim! Em Minha Biblioteca, escolha Importar e envie o arquivo como ele está.",
  );

  await openTicket(
    db,
    { name: "Visitante fictícia", email: "visitante@entrelinhas.example" },
    { subject: "Clube de leitura", text: "Coordeno um clube de leitura. Podemos manter nossas listas aqui?" },
  );
  const [userId] = otherReaderIds;
  if (!userId) return;
  await openTicket(
    db,
    { userId },
    { subject: "Trocar o cartão", text: "Meu cartão vence este mês. Como cadastro o novo?" },
  );
}
