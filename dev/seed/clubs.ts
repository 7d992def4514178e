import { addDays, calendarDate, DAY, MINUTE } from "~/common/dates";
import { joinByInvitation } from "~/server/community/clubs/join";
import { changeRole } from "~/server/community/clubs/members";
import { unlockedPercentOf } from "~/server/community/clubs/posts/veil";
import { reply, startThread } from "~/server/community/clubs/posts/write";
import { addCheckpoint } from "~/server/community/clubs/reads/checkpoints";
import { callMeeting } from "~/server/community/clubs/reads/meetings";
import { joinRead } from "~/server/community/clubs/reads/progress";
import { suggestBook } from "~/server/community/clubs/suggestions";
import { foundClub } from "~/server/community/clubs/write";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { howFar } from "~/server/reading/diary/how-far";
import { logProgress } from "~/server/reading/diary/log";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import type { Cast } from "./cast";
import { keepDiary } from "./diary";

/** A club without a `book` reads one that the printed reader has open, and she helps to host it. */
const CLUBS = [
  {
    name: "Café com capítulo",
    description: "A gente lê de tudo e se encontra uma vez por mês. Pode vir mesmo sem ter terminado.",
    size: 10,
    ballot: ["Torto arado", "Ensaio sobre a cegueira", "Pessoas normais", "O nome da rosa"],
  },
  { name: "Leitura a dois", description: "Quem chegar primeiro ao fim escolhe o próximo.", size: 1, ballot: [] },
  {
    name: "Clássicos sem pressa",
    description: "Um clássico brasileiro por mês, poucas páginas por dia e nenhuma prova no final.",
    book: "Dom Casmurro",
    size: 18,
    ballot: ["Vidas secas", "O cortiço", "A hora da estrela"],
  },
  {
    name: "Sociedade do mapa na primeira página",
    description: "Fantasia e ficção científica, de preferência com glossário.",
    book: "O hobbit",
    size: 14,
    ballot: ["Duna", "O nome do vento", "Circe"],
  },
];

/** Each lies so many points from where the printed reader is, so that her next pages unlock a few. */
const THREADS: [distance: number, text: string, ...replies: string[]][] = [
  [-100, "Já estou com o meu! Vocês vão de papel, e-book ou áudio?", "Papel, com lápis na mão.", "Áudio, no ônibus."],
  [40, "Fechei o livro e fiquei olhando para a parede. Precisamos falar sobre isso no encontro."],
  [2, "Agora entendi por que insistiram tanto para eu continuar.", "Eu avisei!"],
  [-12, "Demorei umas páginas para pegar o ritmo, mas agora não largo mais."],
  [3, "Voltei ao começo para conferir, e estava tudo lá desde o primeiro capítulo."],
  [5, "Perdi o ponto do ônibus por causa deste trecho. Valeu a caminhada."],
  [-3, "Sublinhei quase a página inteira. Alguém mais leu este pedaço duas vezes?", "Três, e uma em voz alta."],
];

const THREAD_GAP_MS = DAY - 97 * MINUTE;

export async function fillClubs(site: Site, cast: Cast) {
  const [{ db }, { readerId, otherReaderIds, bookIdByTitle }] = [site, cast];
  await keepDiary(site, cast, readerId, 0);
  const shelf = db.selectFrom("library_items").select("book_id").where("user_id", "=", readerId);
  const open = await shelf.where("status", "=", "reading").orderBy("id", "desc").execute();
  for (const [position, { book, size, ballot, ...words }] of CLUBS.entries()) {
    const bookId = book ? bookIdByTitle.get(book) : open.shift()?.book_id;
    if (!bookId) continue;
    const others = otherReaderIds.slice(position, position + size);
    for (const [serial, id] of others.entries()) await beginBook(site, id, bookId, 90 - ((serial * 23) % 70));
    const [host, ...guests] = [...others, ...(book ? [] : [readerId])].map((id) => ({ id, isAdmin: false }));
    if (!host) continue;

    const { club } = await foundClub(db, host, { ...words, isOpen: size > 1, bookId, showsProgress: true });
    const readId = Number(club.currentRead?._id);
    await fillSchedule(site, host.id, readId);
    for (const [serial, guest] of guests.entries()) {
      await joinByInvitation(db, guest, club.inviteCode ?? "");
      await joinRead(db, guest.id, readId);
      const choice = bookIdByTitle.get(ballot[(serial % 5) % ballot.length] ?? "");
      if (choice && guest.id !== readerId) await suggestBook(db, guest, Number(club._id), choice);
    }
    if (!book) await changeRole(db, host.id, Number(club._id), readerId, "host");
    const place = book ? 30 : Math.round(await unlockedPercentOf(db, { user_id: readerId, book_id: bookId }));
    await fillConversation(site, readId, others, place);
  }
}

async function beginBook(site: Site, userId: number, bookId: number, percent: number) {
  if ((await howFar(site.db, [userId], [bookId])).length > 0) return;
  const begun = momentAt(site, Date.now() - 10 * DAY);
  const itemId = await transact(site.db, (tx) => shelveBook(tx, userId, bookId, "reading", begun));
  await logProgress(site, userId, itemId, { progress: { unit: "percent", value: percent } });
}

async function fillSchedule(site: Site, hostId: number, readId: number) {
  const inDays = (days: number) => addDays(calendarDate(Date.now(), site.settings.TIME_ZONE), days);
  for (const [week, title] of ["O começo", "Até a metade", "A reta final", "O fim"].entries()) {
    await addCheckpoint(site.db, hostId, readId, { date: inDays(week * 7 - 3), percent: 25 * (week + 1), title });
  }
  const meeting = { title: "Conversa final", startsAt: `${inDays(20)}T19:30`, place: "Café da biblioteca" };
  await callMeeting(site, hostId, readId, meeting);
}

async function fillConversation({ db }: Site, readId: number, speakers: number[], place: number) {
  let serial = 0;
  const next = () => speakers[serial++ % speakers.length] ?? 0;
  for (const [position, [distance, text, ...replies]] of THREADS.entries()) {
    const percent = Math.min(100, Math.max(0, place + distance));
    const { post } = await startThread(db, next(), readId, { text, percent });
    const created_at = Date.now() - (THREADS.length - position) * THREAD_GAP_MS;
    await db.updateTable("club_posts").set({ created_at }).where("id", "=", Number(post._id)).execute();
    for (const answer of speakers.length > 1 ? replies : []) await reply(db, next(), Number(post._id), answer);
  }
}
