import type { Found } from "./find";

/** What the notifications of a like and of an answer share. `verb` is "curtiu" or "respondeu a". */
export function noticeOf({ subject, shown }: Found, actorId: number, verb: string) {
  const what = shown.type === "diary" ? "seu registro de" : "sua atividade com";
  return {
    actorId,
    message: `${verb} ${what} “${shown.book.title}”.`,
    link: `/atividade/${shown._id}`,
    about: { diary_entry_id: subject.entry_id, library_item_id: subject.item_id },
  };
}
