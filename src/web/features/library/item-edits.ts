import type { ItemEdits } from "~/contracts/library/inputs";
import type { LibraryItemDetail } from "~/contracts/library/shapes";
import { errorStatus } from "~/web/core/api-errors";
import { mergeReadings } from "./merge-readings";
import { api } from "./queries";

type Fields = ReturnType<typeof fieldsOf>;

/** An entry as its form holds it. */
export function fieldsOf({ rating, readings, format, tags, note, pages, minutes }: LibraryItemDetail) {
  return {
    rating,
    readings,
    format,
    tags: tags.join(", "),
    note: note ?? "",
    pages: String(pages ?? ""),
    minutes: String(minutes ?? ""),
  };
}

/** A change made elsewhere stops the save only if it would lose a text. */
export async function saveFields(item: LibraryItemDetail, changes: Partial<Fields>) {
  const params = { id: item._id };
  function saveOver({ version, readings: stored }: LibraryItemDetail) {
    const readings = changes.readings && mergeReadings(item.readings, changes.readings, stored);
    return api("PATCH /library-items/:id", { params, body: { ...toEdits({ ...changes, readings }), version } });
  }
  try {
    return await saveOver(item);
  } catch (error) {
    if (errorStatus(error) !== 409) throw error;
    const { item: latest } = await api("GET /library-items/:id", { params });
    const isUnseen = (name: "note" | "tags") =>
      name in changes && ![fieldsOf(item)[name], changes[name]].map(wordsOf).includes(wordsOf(fieldsOf(latest)[name]));
    if (isUnseen("note") || isUnseen("tags")) throw error;
    return saveOver(latest);
  }
}

/** Her own text, saved by an attempt whose answer was lost, comes back with its spaces and commas tidied. */
const wordsOf = (text = "") => text.replace(/[\s,]+/g, " ").trim();

function toEdits({ tags, pages, minutes, ...rest }: Partial<Fields>): ItemEdits {
  const length = (text?: string) => (text === undefined ? undefined : Number(text) || null);
  return {
    ...rest,
    tags: tags?.split(",").filter((tag) => tag.trim()),
    pages: length(pages),
    minutes: length(minutes),
  };
}
