import { useAddress } from "~/web/core/address";
import { Calendar } from "~/web/features/library/diary/calendar";
import { DiaryEntryList } from "~/web/features/library/diary/entry-list";
import { RhythmPanel } from "~/web/features/library/diary/rhythm-panel";
import { ReadingNow } from "~/web/features/library/reading-now";
import { PrivatePage } from "~/web/ui/private-page";

export default function DiaryPage() {
  if (useAddress().get("livro")) {
    return (
      <PrivatePage title="Diário do livro" width="text">
        <DiaryEntryList />
      </PrivatePage>
    );
  }
  return (
    <PrivatePage title="Diário de leitura">
      <div className="flex flex-col gap-4 lg:grid lg:grid-cols-[minmax(0,1fr)_22rem] lg:grid-rows-[auto_1fr] lg:gap-x-10">
        <ReadingNow />
        <div className="space-y-4 lg:row-span-2 lg:pt-14">
          <RhythmPanel />
          <Calendar />
        </div>
        <DiaryEntryList />
      </div>
    </PrivatePage>
  );
}
