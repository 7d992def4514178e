import { postAnswer } from "~/server/community/activities/answers";
import { like } from "~/server/community/activities/likes";
import type { Site } from "~/server/platform/site";
import { isPosted } from "~/server/reading/diary/tables";
import type { Cast } from "./cast";
import { keepDiary } from "./diary";

const ANSWERS = ["Aconteceu o mesmo comigo. Depois me conta o que achou do final!", "Pronto, furou a minha fila."];

/** Fictional posted diary entries, with likes and answers. */
export async function fillActivities(site: Site, cast: Cast): Promise<void> {
  const [{ db }, { otherReaderIds }] = [site, cast];
  for (const [serial, id] of otherReaderIds.slice(0, 3).entries()) await keepDiary(site, cast, id, serial + 1);
  const posted = await db.selectFrom("diary_entries").select(["id", "user_id"]).where(isPosted).execute();
  for (const [serial, { id, user_id }] of posted.entries()) {
    const friendIds = otherReaderIds.filter((other) => other !== user_id).slice(0, 1 + ((serial + 2) % 3));
    for (const [position, friendId] of friendIds.entries()) {
      const [friend, text] = [{ id: friendId, isAdmin: false }, ANSWERS[serial + position]];
      await like(db, friend, { type: "diary", id });
      if (text) await postAnswer(db, friend, { type: "diary", id }, text);
    }
  }
}
