import type { Club, ClubBook } from "~/contracts/clubs/shapes";
import { ClubContext } from "~/web/features/clubs/club-context";
import { ClubRoom } from "~/web/features/clubs/club-room";
import { ProgressButton } from "~/web/features/library/progress-button";
import { useOwnEntry } from "~/web/features/library/queries";
import { ShelveControl } from "~/web/features/library/shelve-control";
import { ReportButton } from "~/web/features/moderation/report-button";

/** The inside of a club, which only its members download. */
export default function ClubForMembers({ club }: { club: Club }) {
  return (
    <ClubContext value={{ club, Report: ReportButton, OwnProgress }}>
      <ClubRoom />
    </ClubContext>
  );
}

function OwnProgress({ book }: { book: ClubBook }) {
  const item = useOwnEntry(book.id);
  return item?.status === "reading" ? <ProgressButton item={item} /> : <ShelveControl book={book} />;
}
