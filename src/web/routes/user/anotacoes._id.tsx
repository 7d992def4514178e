import { useParams } from "react-router";
import { ActivityCard } from "~/web/features/feed/activity-card";
import { FriendEntries } from "~/web/features/follows/friend-entries";
import { ReportButton } from "~/web/features/moderation/report-button";
import { PrivatePage } from "~/web/ui/private-page";

export default function FriendEntriesPage() {
  const { id = "" } = useParams();
  return (
    <PrivatePage title="Anotações de amigos" lead="Cada uma se abre quando você chega àquela página." width="text">
      <FriendEntries bookId={id}>
        {(entry) => <ActivityCard key={entry._id} activity={entry} Report={ReportButton} />}
      </FriendEntries>
    </PrivatePage>
  );
}
