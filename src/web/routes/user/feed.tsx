import { List } from "lucide-react";
import { useSession } from "~/web/core/session";
import { Feed } from "~/web/features/feed/feed";
import { FollowSuggestions } from "~/web/features/follows/follow-suggestions";
import { WantButton } from "~/web/features/library/want-button";
import { ReportButton } from "~/web/features/moderation/report-button";
import { ReviewCard } from "~/web/features/reviews/review-card";
import { ButtonLink } from "~/web/ui/button";
import { PrivatePage } from "~/web/ui/private-page";

export default function FeedPage() {
  const viewerId = useSession().user?._id;
  return (
    <PrivatePage
      title="Feed"
      width="text"
      actions={
        <ButtonLink to="/listas" variant="secondary" size="sm">
          <List size={16} />
          Listas dos leitores
        </ButtonLink>
      }
    >
      <Feed
        Report={ReportButton}
        Shelver={WantButton}
        suggestions={<FollowSuggestions />}
        renderReview={(review, book) => (
          <ReviewCard review={review} viewerId={viewerId} Report={ReportButton}>
            {book}
          </ReviewCard>
        )}
      />
    </PrivatePage>
  );
}
