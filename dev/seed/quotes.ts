import type { Site } from "~/server/platform/site";
import { addQuote } from "~/server/reading/quotes/write";
import type { Cast } from "./cast";

/** All in the public domain. The printed reader keeps each, and other readers publish those without a note. */
const QUOTES = [
  { title: "Os sertões", text: "O sertanejo é, antes de tudo, um forte." },
  { title: "Mensagem", text: "Valeu a pena? Tudo vale a pena\nSe a alma não é pequena." },
  { title: "Mensagem", text: "Deus quer, o homem sonha, a obra nasce.", note: "Para a epígrafe do TCC." },
  { title: "Quincas Borba", text: "Ao vencido, ódio ou compaixão; ao vencedor, as batatas." },
  {
    title: "O alienista",
    text: "A loucura, objeto dos meus estudos, era até agora uma ilha perdida no oceano da razão; começo a suspeitar que é um continente.",
  },
  {
    title: "Memórias póstumas de Brás Cubas",
    text: "Marcela amou-me durante quinze meses e onze contos de réis; nada menos.",
    note: "Ri alto no ônibus.",
  },
  { title: "Dom Casmurro", text: "A vida é uma ópera e uma grande ópera." },
  {
    title: "Dom Casmurro",
    text: "O meu fim evidente era atar as duas pontas da vida, e restaurar na velhice a adolescência.",
  },
];

export async function fillQuotes({ db }: Site, { readerId, otherReaderIds, bookIdByTitle }: Cast) {
  for (const [position, { title, ...fields }] of QUOTES.entries()) {
    const [bookId, otherId] = [bookIdByTitle.get(title), otherReaderIds[position]];
    if (!bookId) continue;
    await addQuote(db, { id: readerId, isAdmin: false }, { bookId, ...fields });
    if (otherId && !fields.note)
      await addQuote(db, { id: otherId, isAdmin: false }, { bookId, ...fields, isPublic: true });
  }
}
