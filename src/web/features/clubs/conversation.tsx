import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { LockKeyhole, LockKeyholeOpen, MessagesSquare } from "lucide-react";
import type { ReactNode } from "react";
import { MINUTE } from "~/common/dates";
import { countOf } from "~/common/numbers";
import { runsOf } from "~/common/runs";
import type { Post } from "~/contracts/clubs/shapes";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState, QueryView } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { NewPostForm } from "./post-forms";
import { PostRun } from "./post-run";
import { api, type ReadDetail } from "./queries";
import { Thread } from "./thread";
import { useSectionPaging } from "./use-section-paging";

const VIEWS = { recentes: "Recentes", lidos: "Até onde li", livro: "Por página" };

interface Filter {
  order?: "position";
  after?: string;
  upTo?: string | number;
}

export function Conversation({ detail }: { detail: ReadDetail }) {
  const address = useAddress();
  const [postId, after, upTo] = [address.get("comentario"), address.get("de"), address.get("ate")];
  if (postId) {
    return (
      <Excerpt title="Um comentário da conversa">
        <OneThread id={postId} detail={detail} />
      </Excerpt>
    );
  }
  if (upTo) {
    const title = (
      <>
        <LockKeyholeOpen size={20} className="shrink-0 text-accent" />O que você acabou de destravar
      </>
    );
    return (
      <Excerpt title={title}>
        <Threads detail={detail} filter={{ order: "position", after, upTo }} />
      </Excerpt>
    );
  }

  const asked = address.get("ver");
  const view = asked === "lidos" || asked === "livro" ? asked : "recentes";
  const filters = { recentes: {}, lidos: { upTo: detail.percent }, livro: { order: "position" } } as const;
  return (
    <>
      <NewPostForm detail={detail} onPosted={() => address.set({ ver: undefined }, { replace: true })} />
      <ViewChips label="Quais comentários" views={VIEWS} current={view} onChange={(ver) => address.set({ ver })} />
      <Threads detail={detail} filter={filters[view]} />
    </>
  );
}

function Excerpt({ title, children }: { title: ReactNode; children: ReactNode }) {
  const address = useAddress();
  return (
    <section>
      <div className="mb-4 flex flex-wrap items-center justify-between gap-3 rounded-2xl bg-accent-soft p-4">
        <h2 className="flex items-center gap-2 font-semibold font-serif">{title}</h2>
        <Button variant="secondary" size="sm" onClick={() => address.set({ comentario: "", de: "", ate: "" })}>
          Ver toda a conversa
        </Button>
      </div>
      {children}
    </section>
  );
}

function OneThread({ id, detail }: { id: string; detail: ReadDetail }) {
  const query = useQuery({
    queryKey: ["clubs", "post", id],
    queryFn: () => api("GET /club-posts/:id", { params: { id } }),
  });
  return (
    <QueryView query={query} errorText="Erro ao carregar o comentário.">
      {({ post }) => <Thread post={post} copy={detail} isAlone />}
    </QueryView>
  );
}

function Threads({ detail, filter }: { detail: ReadDetail; filter: Filter }) {
  const { _id: id } = detail.read;
  const viewerId = useSession().user?._id;
  const query = { ...filter, page: useAddress().page };
  const posts = useQuery({
    queryKey: ["clubs", "posts", id, query],
    queryFn: ({ signal }) => api("GET /club-reads/:id/posts", { params: { id }, query, signal }),
    placeholderData: keepPreviousData,
    refetchInterval: MINUTE,
  });
  const aheadCount = posts.data?.aheadCount ?? 0;
  // Not `isLocked`: a post that she asks to see must stay where it is.
  const isAhead = ({ percent, user }: Post) => percent > (posts.data?.unlockedPercent ?? 0) && user._id !== viewerId;
  const none =
    aheadCount > 0
      ? "Ninguém comentou neste trecho."
      : "Ninguém comentou ainda. Pode falar à vontade: só lê quem chegar ao mesmo ponto.";
  return (
    <>
      <PagedView
        query={posts}
        onPage={useSectionPaging()}
        errorText="Erro ao carregar a conversa."
        empty={<EmptyState icon={MessagesSquare}>{none}</EmptyState>}
      >
        {(data) => (
          <div className="space-y-3">
            {runsOf(data.posts, (first, next) => isAhead(first) && isAhead(next)).map((run) => (
              <PostRun key={run[0]._id} posts={run} detail={detail} />
            ))}
          </div>
        )}
      </PagedView>
      {aheadCount > 0 && filter.upTo !== undefined && (
        <p className="mt-5 flex items-center justify-center gap-2 text-muted text-sm">
          <LockKeyhole size={16} />
          {`Mais ${countOf(aheadCount, "comentário espera", "comentários esperam")} por você adiante.`}
        </p>
      )}
    </>
  );
}
