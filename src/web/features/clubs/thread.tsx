import { useInfiniteQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { LockKeyhole, MessageCircle } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import type { Post } from "~/contracts/clubs/shapes";
import type { Lengths } from "~/contracts/library/progress";
import { errorMessage } from "~/web/core/api-errors";
import { useUnfolded } from "~/web/core/places";
import { Age } from "~/web/ui/age";
import { Avatar } from "~/web/ui/avatar";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { focusOnArrival } from "~/web/ui/focus-on-arrival";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { ErrorState, Skeleton } from "~/web/ui/states";
import { placeText } from "./point-field";
import { ReplyForm } from "./post-forms";
import { PostTools } from "./post-tools";
import { api } from "./queries";
import { useAction } from "./use-action";

interface Props {
  post: Post;
  copy: Lengths;
}

export function Thread({ post, copy, isAlone }: Props & { isAlone?: boolean }) {
  const [isUnfolded, setUnfolded] = useUnfolded(`club-post-${post._id}`);
  const showsReplies = !post.isLocked && (isAlone || isUnfolded);
  return (
    <article
      className={clsx(
        "space-y-2 p-4",
        post.isLocked ? "rounded-2xl border border-line-strong/50 border-dashed" : "panel",
      )}
    >
      <Byline post={post}>
        <Badge tone={post.isLocked ? "neutral" : "accent"} className="shrink-0">
          {placeText(post.percent, copy)}
        </Badge>
      </Byline>
      <Words post={post} />
      {!post.isLocked && (
        <div className="-mx-2 flex items-center last:-mb-2">
          <Button
            variant="ghost"
            size="sm"
            className="mr-auto px-2"
            disabled={isAlone}
            aria-expanded={showsReplies}
            onClick={() => setUnfolded(!isUnfolded)}
          >
            <MessageCircle size={16} />
            {post.replyCount > 0 ? countOf(post.replyCount, "resposta") : "Responder"}
          </Button>
          <PostTools post={post} copy={copy} />
        </div>
      )}
      {showsReplies && <Replies post={post} />}
    </article>
  );
}

function Byline({ post: { user, createdAt, isEdited }, children }: { post: Post; children: ReactNode }) {
  return (
    <div className="flex items-center gap-2.5">
      <Avatar person={user} size="sm" />
      <p className="min-w-0 flex-1 text-sm *:block *:truncate">
        <Link to={`/perfil/${user._id}`} className="w-fit max-w-full font-semibold hover:underline">
          {user.name}
        </Link>
        <span className="text-muted text-xs">
          <Age of={createdAt} />
          {isEdited && " · editado"}
        </span>
      </p>
      {children}
    </div>
  );
}

function Words({ post }: { post: Post }) {
  const revealing = useAction();
  const reveal = () => revealing.mutate(() => api("PUT /club-posts/:id/reveal", { params: { id: post._id } }));
  if (post.text !== null) {
    return (
      // The button that had focus is gone, and a screen reader should read what replaced it.
      <p className="reading outline-none" {...(!revealing.isIdle && { tabIndex: -1, ref: focusOnArrival })}>
        <SpoilerText text={post.text} />
      </p>
    );
  }
  return (
    <div className="-mb-1 flex items-center gap-2 text-muted text-sm">
      <LockKeyhole size={16} className="shrink-0" />
      <p className="flex-1">Abre quando você chegar lá.</p>
      <Button variant="ghost" size="sm" className="-mr-2 px-2" disabled={revealing.isPending} onClick={reveal}>
        Ver agora
      </Button>
    </div>
  );
}

function Replies({ post: { _id: id, replyCount } }: { post: Post }) {
  const query = useInfiniteQuery({
    queryKey: ["clubs", "replies", id],
    queryFn: ({ pageParam: page }) =>
      api("GET /club-posts/:id/replies", { params: { id }, query: { page, limit: 50 } }),
    initialPageParam: 1,
    getNextPageParam: ({ page, totalPages }) => (page < totalPages ? page + 1 : undefined),
  });
  const replies = query.data?.pages.flatMap(({ posts }) => posts) ?? [];
  return (
    <div className="space-y-4 border-line border-l-2 pl-3 sm:pl-4">
      {query.isPending && replyCount > 0 && <Skeleton className="h-16" />}
      <ul aria-label="Respostas" className="space-y-4 empty:hidden">
        {replies.map((reply) => (
          <li key={reply._id}>
            <Byline post={reply}>
              <PostTools post={reply} />
            </Byline>
            <Words post={reply} />
          </li>
        ))}
      </ul>
      {query.isError && (
        <ErrorState message={errorMessage(query.error, "Erro ao carregar as respostas.")} onRetry={query.refetch} />
      )}
      {query.hasNextPage ? (
        <Button variant="secondary" size="sm" disabled={query.isFetchingNextPage} onClick={() => query.fetchNextPage()}>
          Mais respostas
        </Button>
      ) : (
        <ReplyForm id={id} />
      )}
    </div>
  );
}
