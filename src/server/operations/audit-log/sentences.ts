import { ACTION_OUTCOMES, ACTIONS, type Action } from "~/contracts/moderation/limits";
import type { Db } from "~/server/platform/db/database";
import { MENTIONS } from "./mentions";

/** What is between quotes or after a colon was typed by someone, and matches first so that it is left alone. */
const MENTION = new RegExp(
  `“[^”]*”|"[^"]*"|:.*|(?:\\b([ad]?o) (?=usuário))?(${Object.keys(MENTIONS).join("|")}) (?:nº )?(\\d{1,9})\\b`,
  "gs",
);
const PREPOSITIONS: Record<string, string> = { do: "de ", ao: "a " };

const DECISION = /^(.+) na decisão (\d+) \((.+?) (\d+)(?:, (do usuário \d+))?\)\.$/;
const APPEAL = /^Recurso contra a decisão (\d+) /;
const MEASURES: Record<Action, string> = {
  dismiss: "Arquivou uma denúncia contra um conteúdo",
  remove: "Removeu um conteúdo",
  remove_photo: "Removeu uma imagem",
  reset_name: "Redefiniu o nome",
  suspend: "Suspendeu a conta",
  unsuspend: "Reativou a conta",
};

interface Row {
  /** The admin's. */
  name: string | null;
  action: string;
  target_id: number | null;
  summary: string;
}

/** Names are looked up on reading, so that the log keeps none of an erased account. */
export async function toSentences(db: Db, rows: Row[]): Promise<string[]> {
  const mentions = rows.flatMap((row) => [...deedOf(row).matchAll(MENTION)]);
  const names = new Map<string, string>();
  for (const [noun, lookUp] of Object.entries(MENTIONS)) {
    const ids = mentions.filter((mention) => mention[2] === noun).map((mention) => Number(mention[3]));
    for (const { id, words } of ids.length > 0 ? await lookUp(db, ids) : []) names.set(`${noun} ${id}`, words);
  }

  return rows.map((row) => {
    const deed = deedOf(row).replace(MENTION, (written, article = "", noun?: string, id?: string) => {
      const name = names.get(`${noun} ${id}`);
      if (name) return (PREPOSITIONS[article] ?? "") + name;
      return noun === "usuário" && row.action !== "user.erase" ? `${written} (conta excluída)` : written;
    });
    return `${row.name ?? "Uma conta hoje excluída"} ${deed.charAt(0).toLowerCase()}${deed.slice(1)}`;
  });
}

/** Starts with a verb. Moderation stores its outcomes in the passive. */
function deedOf({ action, target_id, summary }: Row): string {
  const [, outcome, decision, kind, id, whose] = DECISION.exec(summary) ?? [];
  const measure = ACTIONS.find((known) => ACTION_OUTCOMES[known] === outcome);
  if (measure) {
    const words = [MEASURES[measure], whose, kind !== "perfil" && `(${kind} ${id})`];
    return `${words.filter(Boolean).join(" ")}, na decisão nº ${decision}.`;
  }
  const [, appealed] = APPEAL.exec(summary) ?? [];
  const verdict = action === "appeal.uphold" ? "Aceitou" : "Negou";
  if (appealed) return `${verdict} o recurso nº ${target_id} contra a decisão nº ${appealed}.`;
  return summary.replace(/^Editou o usuário/, "Editou a conta do usuário").replace(/” \(livro \d+\)/, "”");
}
