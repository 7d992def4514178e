import type { ItemEdits } from "~/contracts/library/inputs";
import type { LibraryItemDetail } from "~/contracts/library/shapes";
import { errorStatus } from "~/web/core/api-errors";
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

/** A change made elsewhere stops the save only if it touched the same fields. */
export async function saveFields(item: LibraryItemDetail, changes: Partial<Fields>) {
  const params = { id: item._id };
  const save = (version: number) => api("PATCH /library-items/:id", { params, body: { ...toEdits(changes), version } });
  try {
    return await save(item.version);
  } catch (error) {
    if (errorStatus(error) !== 409) throw error;
    const { item: latest } = await api("GET /library-items/:id", { params });
    const touched = (version: LibraryItemDetail) =>
      JSON.stringify(Object.entries(fieldsOf(version)).filter(([name]) => name in changes));
    if (touched(latest) !== touched(item)) throw error;
    return save(latest.version);
  }
}

function toEdits({ tags, pages, minutes, ...rest }: Partial<Fields>): ItemEdits {
  const length = (text?: string) => (text === undefined ? undefined : Number(text) || null);
  return {
    ...rest,
    tags: tags?.split(",").filter((tag) => tag.trim()),
    pages: length(pages),
    minutes: length(minutes),
  };
}
