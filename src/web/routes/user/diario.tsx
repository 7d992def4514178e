import { useAddress } from "~/web/core/address";
import { FriendEntriesLink } from "~/web/features/follows/friend-entries";
import { BookDiary } from "~/web/features/library/book-diary";
import { DayLogger } from "~/web/features/library/day-logger";
import { Calendar } from "~/web/features/library/diary/calendar";
import { DiaryEntryList } from "~/web/features/library/diary/entry-list";
import { RhythmPanel } from "~/web/features/library/diary/rhythm-panel";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { ReadingNow } from "~/web/features/library/reading-now";
import { PrivatePage } from "~/web/ui/private-page";

export default function DiaryPage() {
  const itemId = useAddress().get("livro");
  if (itemId) {
    return (
      <PrivatePage title="Diário do livro" width="text">
        <BookDiary id={itemId} FriendEntries={FriendEntriesLink} />
      </PrivatePage>
    );
  }
  return (
    <PrivatePage title="Diário de leitura">
      <LibraryTabs />
      <div className="flex flex-col gap-4 lg:grid lg:grid-cols-[minmax(0,1fr)_22rem] lg:grid-rows-[auto_1fr] lg:gap-x-10">
        <ReadingNow />
        <div className="space-y-4 lg:row-span-2 lg:pt-14">
          <RhythmPanel />
          <Calendar />
        </div>
        <DiaryEntryList EmptyDay={DayLogger} />
      </div>
    </PrivatePage>
  );
}
