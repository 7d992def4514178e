import type { Club, ClubBook } from "~/contracts/clubs/shapes";
import { fractionOf } from "~/contracts/library/progress";
import { ClubContext } from "~/web/features/clubs/club-context";
import { ClubRoom } from "~/web/features/clubs/club-room";
import { ProgressButton } from "~/web/features/library/progress-button";
import { useOwnItem } from "~/web/features/library/queries";
import { ShelveControl } from "~/web/features/library/shelve-control";
import { StartButton } from "~/web/features/library/start-button";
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
  const item = useOwnItem(book.id);
  if (!item || item.status === "to-read") return <StartButton bookId={book.id} />;
  if (item.status !== "reading") return <ShelveControl book={book} />;
  const { progress } = item;
  return (
    <>
      <ProgressButton item={item} />
      {progress && fractionOf(progress, item) === null && (
        <p className="rounded-xl bg-accent-soft p-3 text-sm">
          {`Falta o total de ${progress.unit === "page" ? "páginas" : "minutos"} da sua edição. Informe-o no + para destravar os comentários até onde você leu.`}
        </p>
      )}
    </>
  );
}
