import { clsx } from "clsx";
import type { ComponentType, ReactNode } from "react";
import { Link } from "react-router";
import { formatNumber } from "~/common/numbers";
import type { Review } from "~/contracts/reviews/shapes";
import { KeptMarkup } from "~/web/core/kept-markup";
import { useUnfolded } from "~/web/core/places";
import { useDates } from "~/web/core/site";
import { Avatar } from "~/web/ui/avatar";
import { Badge, PremiumBadge } from "~/web/ui/badge";
import { lazyPart } from "~/web/ui/lazy-part";
import { LikeButton } from "~/web/ui/like-button";
import { ShareButton } from "~/web/ui/share/share-button";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { Stars } from "~/web/ui/stars";
import { api } from "./queries";

const Comments = lazyPart(
  () => import("./comments"),
  <p className="comments text-muted text-sm">Carregando comentários...</p>,
);
const OwnReviewTools = lazyPart(() => import("./own-review-tools"));

const LONG = { characters: 700, lines: 12 };

/** The button that reports someone else's review or comment. It belongs to another feature. */
export type ReportControl = ComponentType<{ targetType: "review" | "comment"; targetId: string }>;

interface Props {
  review: Review;
  /** The signed-in reader's id, if any. */
  viewerId?: string;
  Report?: ReportControl;
  /** On its own page, where a long text is not folded either. */
  startsWithComments?: boolean;
  /** Shown between the author and the text, such as the book in a feed. */
  children?: ReactNode;
}

export function ReviewCard({ review, viewerId, Report, startsWithComments = false, children }: Props) {
  const { _id, user, rating, text, createdAt, editedAt, isPremiumUser, commentCount } = review;
  const [choice, setShowsComments] = useUnfolded(`comments ${_id}`);
  const showsComments = choice ?? startsWithComments;
  const { date } = useDates();
  const isOwn = viewerId === user._id;
  return (
    <article aria-label={`Review de ${user.name}`} className={clsx("review", isPremiumUser && "premium-highlight")}>
      <header className="flex items-center gap-3">
        <Avatar person={user} />
        <div className="min-w-0 flex-1">
          <p className="review-byline">
            <Link to={`/perfil/${user._id}`} className="review-author">
              {user.name}
            </Link>
            {isPremiumUser && <PremiumBadge />}
            {isOwn && <Badge tone="accent">Sua review</Badge>}
          </p>
          <p className="review-byline text-muted text-sm">
            <Stars value={rating} />
            <Link to={`/review/${_id}`} title="Link desta review" className="py-0.5 hover:underline">
              <time dateTime={createdAt}>{date(createdAt)}</time>
            </Link>
            {editedAt && <span>editada</span>}
          </p>
        </div>
        {!isOwn && Report && (
          <div className="-mr-2 self-start">
            <Report targetType="review" targetId={_id} />
          </div>
        )}
      </header>
      {children}
      <ReviewText id={_id} text={text} isWhole={startsWithComments} />
      <KeptMarkup shows={["review actions", review.likeCount, commentCount, showsComments]}>
        <footer className="review-actions">
          <LikeButton
            liked={review}
            save={(isLiked) =>
              api(isLiked ? "PUT /reviews/:id/like" : "DELETE /reviews/:id/like", { params: { id: _id } })
            }
          />
          <button
            type="button"
            aria-expanded={showsComments}
            className="glyph glyph-comment"
            onClick={() => setShowsComments(!showsComments)}
          >
            {showsComments ? "Ocultar comentários" : "Ver comentários"}
            {commentCount > 0 && <span aria-hidden="true">{`(${formatNumber(commentCount)})`}</span>}
          </button>
          <ShareButton path={`/review/${_id}`} text={`Review de ${user.name}`} iconLabel="Compartilhar review" />
          {isOwn && <OwnReviewTools review={review} />}
        </footer>
      </KeptMarkup>
      {showsComments && <Comments reviewId={_id} Report={Report} />}
    </article>
  );
}

function ReviewText({ id, text, isWhole }: { id: string; text: string; isWhole: boolean }) {
  const [isOpen = false, setOpen] = useUnfolded(`review ${id}`);
  const folds = !isWhole && (text.length > LONG.characters || text.split("\n").length > LONG.lines);
  return (
    <>
      {/* Tab may reach a spoiler's button below the fold. */}
      <p
        className={clsx("reading mt-3", folds && !isOpen && "line-clamp-10 sm:line-clamp-6")}
        onFocus={() => setOpen(true)}
      >
        {text ? <SpoilerText text={text} /> : "Sem texto."}
      </p>
      {folds && (
        <button
          type="button"
          aria-expanded={isOpen}
          className="link -mb-2 min-h-11 text-sm"
          onClick={({ currentTarget }) => {
            setOpen(!isOpen);
            if (isOpen) requestAnimationFrame(() => currentTarget.scrollIntoView({ block: "nearest" }));
          }}
        >
          {isOpen ? "Mostrar menos" : "Continuar lendo"}
        </button>
      )}
    </>
  );
}
