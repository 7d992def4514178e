import { useQuery } from "@tanstack/react-query";
import { BookCover } from "~/web/ui/book-cover";
import { dayName } from "./diary/day-names";
import { ProgressButton } from "./progress-button";
import { readingQuery } from "./reading-now";

/** Fills in a day on which she read and forgot to say so. */
export function DayLogger({ day }: { day: string }) {
  const items = useQuery(readingQuery).data?.items ?? [];
  return (
    <div className="space-y-3 rounded-2xl border border-line-strong border-dashed p-4">
      <p className="text-muted">
        {`Nada registrado em ${dayName(day)}.`}
        {items.length > 0 && " Se você leu, diga até onde chegou."}
      </p>
      {items.map((item) => (
        <div key={item._id} className="flex items-center gap-3">
          <BookCover book={item.book} className="w-11 shrink-0" />
          <div className="min-w-0 flex-1">
            <p className="truncate font-semibold font-serif">{item.title}</p>
            <ProgressButton item={item} day={day} />
          </div>
        </div>
      ))}
    </div>
  );
}
