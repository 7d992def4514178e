import { useAddress } from "~/web/core/address";
import { Calendar } from "~/web/features/library/diary/calendar";
import { EntryList } from "~/web/features/library/diary/entry-list";
import { RhythmPanel } from "~/web/features/library/diary/rhythm-panel";
import { ReadingNow } from "~/web/features/library/reading-now";
import { PrivatePage } from "~/web/ui/private-page";

export default function DiaryPage() {
  if (useAddress().get("livro")) {
    return (
      <PrivatePage title="Diário do livro" width="text">
        <EntryList />
      </PrivatePage>
    );
  }
  return (
    <PrivatePage title="Diário de leitura">
      <ReadingNow />
      <div className="mt-2 grid grid-cols-1 items-start gap-6 md:grid-cols-[22rem_1fr] md:gap-10">
        <div className="space-y-4">
          <RhythmPanel />
          <Calendar />
        </div>
        <EntryList />
      </div>
    </PrivatePage>
  );
}
