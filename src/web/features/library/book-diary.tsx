import { useQuery } from "@tanstack/react-query";
import type { ComponentType } from "react";
import { BookLine } from "~/web/ui/book-line";
import { QueryView, Skeleton } from "~/web/ui/states";
import { DiaryEntryList } from "./diary/entry-list";
import { Forecast } from "./diary/forecast";
import { DIARY_FAILED } from "./diary/queries";
import { ProgressButton } from "./progress-button";
import { itemQuery } from "./queries";

/** One book's entries under its bookmark. `FriendEntries` leads to what her friends wrote in theirs. */
export function BookDiary({ id, FriendEntries }: { id: string; FriendEntries: ComponentType<{ bookId: string }> }) {
  return (
    <QueryView query={useQuery(itemQuery(id))} errorText={DIARY_FAILED} skeleton={<Skeleton className="h-96" />}>
      {(item) => (
        <div className="space-y-4">
          <div className="panel space-y-1 p-4">
            <BookLine book={item.book} />
            {item.status === "reading" && (
              <>
                <ProgressButton item={item} />
                <Forecast item={item} />
              </>
            )}
          </div>
          <DiaryEntryList />
          <FriendEntries bookId={item.bookId} />
        </div>
      )}
    </QueryView>
  );
}
