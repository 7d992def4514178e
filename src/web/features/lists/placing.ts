import { api } from "./queries";

/** Without a `position`, the book goes to the end. */
export async function putInList(id: string, bookId: string, position: number | null): Promise<void> {
  await api("PUT /lists/:id/books/:bookId", { params: { id, bookId } });
  if (position) await placeInList(id, bookId, position);
}

/** Without a `position`, the book leaves the list. */
export function placeInList(id: string, bookId: string, position?: number) {
  const params = { id, bookId };
  return position
    ? api("PATCH /lists/:id/books/:bookId", { params, body: { position } })
    : api("DELETE /lists/:id/books/:bookId", { params });
}
