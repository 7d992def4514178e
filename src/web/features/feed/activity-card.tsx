import { useQuery } from "@tanstack/react-query";
import { EyeOff } from "lucide-react";
import { useState } from "react";
import { Link } from "react-router";
import { formatNumber } from "~/common/numbers";
import type { Activity } from "~/contracts/activities/shapes";
import { STATUS_VERBS } from "~/contracts/library/limits";
import { progressText } from "~/contracts/library/progress";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { Avatar } from "~/web/ui/avatar";
import { BookLine } from "~/web/ui/book-line";
import { Button } from "~/web/ui/button";
import { LikeButton } from "~/web/ui/like-button";
import { Meter } from "~/web/ui/meter";
import { ErrorState } from "~/web/ui/states";
import { Thought } from "~/web/ui/thought";
import { Answers, type ReportControl } from "./answers";
import { activityQuery, api } from "./queries";

interface Props {
  activity: Activity;
  Report: ReportControl;
  /** With its answers on show. */
  startsOpen?: boolean;
}

export function ActivityCard({ activity: given, Report, startsOpen = false }: Props) {
  const [isOpen, setOpen] = useState(startsOpen);
  const [reveal, setReveal] = useState<"1">();
  const revealed = useQuery({ ...activityQuery(given._id, "1"), enabled: Boolean(reveal) });
  const activity = (reveal && revealed.data) || given;
  const { _id: id, user, book, createdAt, answerCount } = activity;
  const post = activity.type === "diary" ? activity : undefined;
  const [{ date }, isOwn] = [useDates(), useSession().user?._id === user._id];
  return (
    <article aria-label={`Leitura de ${user.name}`} className="review">
      <header className="flex items-center gap-3">
        <Avatar person={user} />
        <p className="min-w-0 flex-1">
          <Link to={`/perfil/${user._id}`} className="review-author">
            {user.name}
          </Link>{" "}
          {activity.type === "diary" ? "anotou no diário" : STATUS_VERBS[activity.status]}
          <Link to={`/atividade/${id}`} className="block min-h-6 w-fit text-muted text-sm hover:underline">
            <time dateTime={createdAt}>{date(createdAt)}</time>
          </Link>
        </p>
        {post && !isOwn && <Report targetType="diary" targetId={id.replace("diary-", "")} />}
      </header>
      <div className="mt-3 rounded-xl bg-sunken p-3">
        <BookLine book={book} />
        {post && (
          <p className="mt-3 flex items-center gap-3 whitespace-nowrap font-semibold text-sm">
            {progressText(post.progress)}
            {post.percent !== null && <Meter value={post.percent} max={100} />}
          </p>
        )}
      </div>
      <div aria-live="polite">{post && <Thought text={post.text} reaction={post.reaction} />}</div>
      {post?.isVeiled && (
        <div className="mt-3 flex flex-col items-center gap-2 rounded-xl border border-line-strong border-dashed p-4 text-center text-muted text-sm">
          <EyeOff size={20} />
          Pode ter spoiler: você ainda não chegou a este ponto do livro.
          {revealed.isError ? (
            <ErrorState message="Erro ao carregar o registro." onRetry={revealed.refetch} />
          ) : (
            <Button variant="secondary" size="sm" onClick={() => setReveal("1")}>
              Mostrar mesmo assim
            </Button>
          )}
        </div>
      )}
      <footer className="review-actions">
        <LikeButton
          liked={activity}
          save={(isLiked) =>
            api(isLiked ? "PUT /activities/:id/like" : "DELETE /activities/:id/like", { params: { id } })
          }
        />
        {!post?.isVeiled && (
          <button type="button" aria-expanded={isOpen} className="glyph glyph-comment" onClick={() => setOpen(!isOpen)}>
            {answerCount > 0 ? `Respostas (${formatNumber(answerCount)})` : "Responder"}
          </button>
        )}
      </footer>
      {isOpen && !post?.isVeiled && <Answers activityId={id} reveal={reveal} Report={Report} />}
    </article>
  );
}
