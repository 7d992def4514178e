import { useInfiniteQuery, useMutation } from "@tanstack/react-query";
import { clsx } from "clsx";
import { Star, Trash2 } from "lucide-react";
import { useEffect, useState } from "react";
import { Link, useLocation } from "react-router";
import type { Comment } from "~/contracts/reviews/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { useReturnState, useSession } from "~/web/core/session";
import { Button, IconButton } from "~/web/ui/button";
import { focusOnArrival } from "~/web/ui/focus-on-arrival";
import { Remark } from "~/web/ui/remark";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { ErrorState } from "~/web/ui/states";
import { toast } from "~/web/ui/toast";
import { CommentForm } from "./comment-form";
import { api, commentsQuery } from "./queries";
import type { ReportControl } from "./review-card";

export default function Comments({ reviewId, Report }: { reviewId: string; Report?: ReportControl }) {
  const { isSignedIn } = useSession();
  const returnState = useReturnState(`comentar-${reviewId}`);
  const query = useInfiniteQuery(commentsQuery(reviewId));
  // A new comment belongs on the last page, which may not be loaded; its author still sees it at once.
  const [posted, setPosted] = useState<Comment[]>([]);
  const loaded = query.data?.pages.flatMap((page) => page.comments) ?? [];
  const comments = [...new Map([...loaded, ...posted].map((comment) => [comment._id, comment])).values()];

  // Comments are oldest first, so the one that the address names may be some pages on.
  const wantedId = /^#comentario-(\d+)$/.exec(useLocation().hash)?.[1];
  const isWantedLater = Number(loaded.at(-1)?._id) < Number(wantedId);
  useEffect(() => {
    if (isWantedLater && query.hasNextPage && !query.isFetching && !query.isError) void query.fetchNextPage();
  }, [isWantedLater, query]);

  function offerUndo({ _id: id }: Comment) {
    const justPosted = posted.filter(({ _id }) => _id === id);
    setPosted((all) => all.filter(({ _id }) => _id !== id));
    toast.undoable("Comentário excluído.", async () => {
      await api("POST /review-comments/:id/restore", { params: { id } });
      setPosted((all) => [...all, ...justPosted]);
    });
  }

  return (
    <div className="comments space-y-3">
      {query.isPending && <p className="text-muted text-sm">Carregando comentários...</p>}
      {query.isSuccess && comments.length === 0 && <p className="text-muted text-sm">Sem comentários ainda.</p>}
      {comments.length > 0 && (
        <ul aria-label="Comentários" className="space-y-1">
          {comments.map((comment) => (
            <CommentItem
              key={comment._id}
              comment={comment}
              isWanted={comment._id === wantedId}
              Report={Report}
              onDeleted={() => offerUndo(comment)}
            />
          ))}
        </ul>
      )}
      {query.isError && (
        <ErrorState message={errorMessage(query.error, "Falha ao carregar comentários.")} onRetry={query.refetch} />
      )}
      {query.hasNextPage && (
        <Button variant="secondary" size="sm" disabled={query.isFetchingNextPage} onClick={() => query.fetchNextPage()}>
          Mais
        </Button>
      )}
      <div id={`comentar-${reviewId}`} className="scroll-mt-[35dvh]">
        {isSignedIn ? (
          <CommentForm reviewId={reviewId} onPosted={(comment) => setPosted((all) => [...all, comment])} />
        ) : (
          <Link to="/login" state={returnState} className="link block w-fit py-2 text-sm">
            Entre para comentar
          </Link>
        )}
      </div>
    </div>
  );
}

function CommentItem(props: { comment: Comment; isWanted: boolean; Report?: ReportControl; onDeleted: () => void }) {
  const { _id, user, text, createdAt, isPremiumUser } = props.comment;
  const session = useSession();
  const isOwn = session.user?._id === user._id;
  // A failure is silent: the comment simply stays.
  const deletion = useMutation({
    mutationFn: () => api("DELETE /review-comments/:id", { params: { id: _id } }),
    onSuccess: props.onDeleted,
  });
  return (
    <li
      id={`comentario-${_id}`}
      {...(props.isWanted && { ref: focusOnArrival, tabIndex: -1 })}
      className={clsx(
        "-mx-2 flex scroll-mt-24 gap-2.5 rounded-xl border p-2",
        props.isWanted && "outline-2 outline-accent",
        isPremiumUser ? "premium-highlight" : "border-transparent",
      )}
    >
      <Remark
        user={user}
        createdAt={createdAt}
        badge={isPremiumUser && <Star size={14} role="img" aria-label="Premium" className="fill-gold text-gold" />}
      >
        <SpoilerText text={text} />
      </Remark>
      {(isOwn || session.isAdmin) && (
        <IconButton
          label="Excluir comentário"
          className="-m-1.5 text-muted"
          disabled={deletion.isPending}
          onClick={() => deletion.mutate()}
        >
          <Trash2 size={16} />
        </IconButton>
      )}
      {!isOwn && props.Report && (
        <div className="-m-1.5">
          <props.Report targetType="comment" targetId={_id} />
        </div>
      )}
    </li>
  );
}
