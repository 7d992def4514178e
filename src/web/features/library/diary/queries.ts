import { queryOptions } from "@tanstack/react-query";
import type { diaryCalls } from "~/contracts/diary/calls";
import { apiFor } from "~/web/core/api";

export const diaryApi = apiFor<typeof diaryCalls>();

export const DIARY_FAILED = "Falha ao carregar o diário.";

export const rhythmQuery = queryOptions({
  queryKey: ["diary", "rhythm"],
  queryFn: ({ signal }) => diaryApi("GET /diary/rhythm", { signal }),
  // A phone's tab stays open overnight, and "hoje" must not be yesterday.
  refetchOnWindowFocus: true,
});

export function calendarQuery(month: string) {
  return queryOptions({
    queryKey: ["diary", "calendar", month],
    queryFn: ({ signal }) => diaryApi("GET /diary/calendar", { query: { month }, signal }),
  });
}

export function entriesQuery({ itemId, date, page }: { itemId?: string; date?: string; page: number }) {
  return queryOptions({
    queryKey: ["diary", "entries", itemId, date, page],
    queryFn: ({ signal }) =>
      itemId
        ? diaryApi("GET /library-items/:id/diary", { params: { id: itemId }, query: { page }, signal })
        : diaryApi("GET /diary", { query: { date, page }, signal }),
  });
}
