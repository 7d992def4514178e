import { expect } from "vitest";
import { formOf } from "~/server/testing/forms";

/** Adds a book by hand and gives its id. */
export async function add(reader, fields = {}) {
  return (await reader.post("/books", { title: "Úrsula", authors: "Maria Firmina dos Reis", ...fields })).body.bookId;
}

export const review = (reader, itemId) => reader.post("/reviews", { itemId, rating: 5, text: "Lindo" });

export const statusesOf = (clients, path) => Promise.all(clients.map(async (one) => (await one.get(path)).status));

export async function imported(reader, ...lines) {
  const { body } = await reader.post("/library-imports", formOf({ file: new File([lines.join("\n")], "estante.csv") }));
  await reader.post(`/library-imports/${body._id}/confirm`, { publishReviews: true });
  await expect.poll(async () => (await reader.get(`/library-imports/${body._id}`)).body.status).toBe("done");
  return body;
}
