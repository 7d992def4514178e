import { useQuery } from "@tanstack/react-query";
import { EyeOff } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { formatNumber } from "~/common/numbers";
import type { Activity } from "~/contracts/activities/shapes";
import { STATUS_VERBS } from "~/contracts/library/limits";
import { progressText } from "~/contracts/library/progress";
import { useSession } from "~/web/core/session";
import { Age } from "~/web/ui/age";
import { Avatar } from "~/web/ui/avatar";
import { Button } from "~/web/ui/button";
import { LikeButton } from "~/web/ui/like-button";
import { Meter } from "~/web/ui/meter";
import { Stars } from "~/web/ui/stars";
import { ErrorState } from "~/web/ui/states";
import { Thought } from "~/web/ui/thought";
import { Answers, type ReportControl } from "./answers";
import { activityQuery, api } from "./queries";

interface Props {
  activity: Activity;
  Report: ReportControl;
  /** With its answers on show. */
  startsOpen?: boolean;
  /** Its book, unless the page already names it. */
  children?: ReactNode;
}

export function ActivityCard({ activity: given, Report, startsOpen = false, children }: Props) {
  const [isOpen, setOpen] = useState(startsOpen);
  const [reveal, setReveal] = useState<"1">();
  const revealed = useQuery({ ...activityQuery(given._id, "1"), enabled: Boolean(reveal) });
  const activity = (reveal && revealed.data) || given;
  const { _id: id, user, createdAt, answerCount } = activity;
  const post = activity.type === "diary" ? activity : undefined;
  const isOwn = useSession().user?._id === user._id;
  return (
    <article aria-label={`Leitura de ${user.name}`} className="review">
      <header className="flex items-center gap-3">
        <Avatar person={user} />
        <p className="min-w-0 flex-1">
          <Link to={`/perfil/${user._id}`} className="review-author">
            {user.name}
          </Link>{" "}
          {activity.type === "diary" ? "anotou no diário" : STATUS_VERBS[activity.status]}
          <span className="review-byline text-muted text-sm">
            {activity.type === "reading" && activity.rating !== null && <Stars value={activity.rating} />}
            <Link to={`/atividade/${id}`} className="py-0.5 hover:underline">
              <Age of={createdAt} />
            </Link>
          </span>
        </p>
        {post && !isOwn && <Report targetType="diary" targetId={id.replace("diary-", "")} />}
      </header>
      {children}
      {post && (
        <p className="mt-3 flex items-center gap-3 whitespace-nowrap font-semibold text-sm">
          {progressText(post.progress)}
          {post.percent !== null && <Meter value={post.percent} max={100} />}
        </p>
      )}
      <div aria-live="polite">{post && <Thought text={post.text} reaction={post.reaction} />}</div>
      {post?.isVeiled && (
        <div className="mt-3 flex flex-wrap items-center justify-end gap-x-3 gap-y-2 rounded-xl border border-line-strong border-dashed p-3 text-muted text-sm">
          <EyeOff size={20} />
          <p className="flex-1 basis-48">Pode ter spoiler: você ainda não chegou a este ponto do livro.</p>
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
