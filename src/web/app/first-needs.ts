import type { Club } from "~/contracts/clubs/shapes";
import type { Profile } from "~/contracts/profiles/shapes";

export interface FirstRead {
  /** Of the query that will take the answer. */
  key: unknown[];
  address: string;
  /** The part of the answer that the query keeps, if not all. */
  field?: string;
  /** How many of its items' covers open the page. */
  covers?: number;
  /** What the page asks once it has this answer. */
  next?(answer: unknown): FirstRead[];
}

interface Needs {
  reads: FirstRead[];
  /** The lazy parts that a reader sees on arrival. */
  parts?: (() => Promise<unknown>)[];
}

const READING_NOW = {
  key: ["library", "own", { status: "reading", limit: 24 }],
  address: "/library-items?status=reading&limit=24",
};
const RHYTHM = { key: ["diary", "rhythm"], address: "/diary/rhythm" };
const currentBook = () => import("~/web/features/library/current-book");

export const SHELL_NEEDS: Needs = {
  reads: [
    { key: ["session"], address: "/users/myprofile", field: "user" },
    { key: ["unread-notifications"], address: "/notifications/unread" },
  ],
  parts: [() => import("~/web/features/library/diary/outbox-sender")],
};

/**
 * What the pages that readers most often arrive at ask for first. The queries are spelled out, since importing them
 * would mean waiting for the app. A browser test holds each line to what the page itself asks.
 */
export const PAGE_NEEDS: Record<string, (id?: string) => Needs> = {
  "/": () => ({
    reads: [
      READING_NOW,
      RHYTHM,
      { key: ["for-you"], address: "/recommendations/for-you" },
      { key: ["series-in-progress"], address: "/series/in-progress" },
    ],
    parts: [currentBook, () => import("~/web/features/library/diary/streak")],
  }),
  "/livro/:id": (id) => ({
    reads: [
      { key: ["library", "own", { bookId: id }], address: `/library-items?bookId=${id}` },
      { key: ["reviews", id, 1, "recent"], address: `/reviews?itemId=${id}&itemType=book&page=1&limit=10&sort=recent` },
    ],
    parts: [() => import("~/web/features/library/mark-buttons"), () => import("~/web/routes/parts/book-reader-tools")],
  }),
  "/biblioteca": () => ({
    reads: [
      {
        key: ["library", "own", { page: 1, limit: 60, summary: "1" }],
        address: "/library-items?page=1&limit=60&summary=1",
        covers: 6,
      },
      { key: ["unmatched-count"], address: "/unmatched-books/count" },
    ],
  }),
  "/diario": () => ({
    reads: [READING_NOW, RHYTHM, { key: ["diary", "entries", null, null, 1], address: "/diary?page=1" }],
    parts: [currentBook],
  }),
  "/clube/:id": (id) => ({
    reads: [{ key: ["clubs", "club", id], address: `/clubs/${id}`, next: currentRead }],
    parts: [() => import("~/web/routes/parts/club-for-members")],
  }),
  "/perfil/:id": (id) => ({
    reads: [
      { key: ["profile", id, {}], address: `/users/${id}`, next: showcase },
      { key: ["lists", { userId: id, limit: 3 }], address: `/lists?userId=${id}&limit=3` },
    ],
  }),
  "/review/:id": (id) => ({ reads: [{ key: ["review", id], address: `/reviews/${id}`, field: "review" }] }),
  "/lista/:id": (id) => ({ reads: [{ key: ["list", id, 1], address: `/lists/${id}?page=1` }] }),
  "/feed": () => ({ reads: [{ key: ["feed", 1], address: "/feed?page=1&limit=20" }] }),
  "/notificacoes": () => ({ reads: [{ key: ["notifications", 1], address: "/notifications?page=1" }] }),
  "/estatisticas": () => ({ reads: [{ key: ["reading-stats", "latest"], address: "/reading-stats?year=latest" }] }),
  "/citacoes": () => ({
    reads: [
      { key: ["quotes", { q: "", page: 1 }], address: "/quotes?q=&page=1" },
      { key: ["quotes", "books"], address: "/quotes/books" },
    ],
  }),
};

function currentRead({ club }: { club: Club }): FirstRead[] {
  const id = club.role && club.currentRead?._id;
  return id ? [{ key: ["clubs", "read", id], address: `/club-reads/${id}` }] : [];
}

function showcase({ user, showsShelf }: Profile): FirstRead[] {
  return showsShelf ? [{ key: ["showcase", user._id, {}], address: `/users/${user._id}/showcase` }] : [];
}
