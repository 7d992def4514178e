import { useInfiniteQuery, useMutation } from "@tanstack/react-query";
import { Trash2 } from "lucide-react";
import type { ComponentType } from "react";
import { Link } from "react-router";
import type { Answer } from "~/contracts/activities/shapes";
import { useReturnState, useSession } from "~/web/core/session";
import { Button, IconButton } from "~/web/ui/button";
import { Remark } from "~/web/ui/remark";
import { SpoilerText } from "~/web/ui/spoiler-text";
import { ErrorState } from "~/web/ui/states";
import { toast, toastFailure } from "~/web/ui/toast";
import { AnswerForm } from "./answer-form";
import { answersQuery, api } from "./queries";

export type ReportControl = ComponentType<{ targetType: "diary" | "answer"; targetId: string }>;

interface Props {
  activityId: string;
  Report: ReportControl;
}

export function Answers({ activityId, reveal, Report }: Props & { reveal?: "1" }) {
  const [{ isSignedIn, isVisitor }, returnState] = [useSession(), useReturnState()];
  const query = useInfiniteQuery(answersQuery(activityId, reveal));
  const answers = query.data?.pages.flatMap((page) => page.answers) ?? [];
  return (
    <div className="comments space-y-3">
      {query.isPending && <p className="text-muted text-sm">Carregando respostas...</p>}
      {answers.length > 0 && (
        <ul aria-label="Respostas" className="space-y-3">
          {answers.map((answer) => (
            <AnswerItem key={answer._id} answer={answer} activityId={activityId} Report={Report} />
          ))}
        </ul>
      )}
      {query.isError && <ErrorState message="Falha ao carregar respostas." onRetry={query.refetch} />}
      {query.hasNextPage && (
        <Button variant="secondary" size="sm" disabled={query.isFetchingNextPage} onClick={() => query.fetchNextPage()}>
          Mais
        </Button>
      )}
      {isSignedIn && <AnswerForm activityId={activityId} />}
      {isVisitor && (
        <Link to="/login" state={returnState} className="link block w-fit py-2 text-sm">
          Entre para responder
        </Link>
      )}
    </div>
  );
}

function AnswerItem({ answer: { _id, user, text, createdAt }, activityId, Report }: Props & { answer: Answer }) {
  const isOwn = useSession().user?._id === user._id;
  const postAgain = () =>
    api("POST /activities/:id/answers", { params: { id: activityId }, body: { text: text ?? "" } });
  const deletion = useMutation({
    mutationFn: () => api("DELETE /activity-answers/:id", { params: { id: _id } }),
    onSuccess: () => toast.undoable("Resposta excluída.", postAgain),
    onError: toastFailure("Falha ao excluir a resposta."),
  });
  return (
    <li className="flex items-start gap-2.5">
      <Remark user={user} createdAt={createdAt}>
        {text === null ? <i>Coberta até você chegar a este ponto.</i> : <SpoilerText text={text} />}
      </Remark>
      {isOwn ? (
        <IconButton label="Excluir resposta" className="text-muted" onClick={() => deletion.mutate()}>
          <Trash2 size={16} />
        </IconButton>
      ) : (
        <Report targetType="answer" targetId={_id} />
      )}
    </li>
  );
}
