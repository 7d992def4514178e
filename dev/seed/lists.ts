import { addToList } from "~/server/community/lists/list-books";
import { createList } from "~/server/community/lists/write";
import type { Site } from "~/server/platform/site";
import type { Cast } from "./cast";

/** The first two belong to the printed reader and the third to the admin. */
const LISTS = [
  {
    title: "Para as férias",
    description: "Os calhamaços que eu vivo adiando.",
    isPublic: false,
    books: ["Os miseráveis", "Um defeito de cor", "Duna"],
  },
  {
    title: "O Brasil em seis romances",
    description: "Do sertão ao Rio de Janeiro, na ordem em que eu emprestaria a alguém.",
    books: ["Torto arado", "Vidas secas", "Capitães da areia", "A hora da estrela", "Dom Casmurro", "O cortiço"],
  },
  {
    title: "Para ler em uma tarde",
    description: "Poucas páginas, muito assunto.",
    books: ["A metamorfose", "O alienista", "Noites brancas", "O velho e o mar", "O estrangeiro"],
  },
  {
    title: "Futuros que ninguém pediu",
    description: "Distopias para ler com a luz acesa.",
    books: ["1984", "O conto da aia", "Fahrenheit 451", "Admirável mundo novo", "Ensaio sobre a cegueira"],
  },
  {
    title: "Primeiros passos na fantasia",
    description: "Comece pelo primeiro e veja até onde o mapa leva.",
    books: ["O hobbit", "O feiticeiro de Terramar", "A história sem fim", "Circe", "O nome do vento"],
  },
  {
    title: "Quem foi?",
    description: "Mistérios que eu não consegui resolver antes do detetive.",
    books: ["E não sobrou nenhum", "O nome da rosa", "O cão dos Baskerville", "Garota exemplar"],
  },
  {
    title: "Amores que demoram",
    description: "Para quem tem paciência com gente teimosa.",
    books: ["Orgulho e preconceito", "O amor nos tempos do cólera", "Persuasão", "Pessoas normais", "Jane Eyre"],
  },
];

export async function fillLists({ db }: Site, { readerId, adminId, otherReaderIds, bookIdByTitle }: Cast) {
  const owners = [readerId, readerId, adminId, ...otherReaderIds];
  for (const [position, { books, ...fields }] of LISTS.entries()) {
    const owner = { id: owners[position] ?? readerId, isAdmin: false };
    const { list } = await createList(db, owner, { isPublic: true, ...fields });
    for (const bookId of books.flatMap((title) => bookIdByTitle.get(title) ?? [])) {
      await addToList(db, owner, Number(list._id), bookId);
    }
  }
}
