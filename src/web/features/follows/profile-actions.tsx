import { useMutation, useQuery } from "@tanstack/react-query";
import { Ban, UserMinus, UserPlus } from "lucide-react";
import { type ReactNode, useState } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { useReturnState, useSession } from "~/web/core/session";
import { Badge } from "~/web/ui/badge";
import { Button, ButtonLink, IconButton } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { toastFailure } from "~/web/ui/toast";
import { api, useSetBlock } from "./queries";

const FollowsDialog = lazyPart(() => import("./follows-dialog"));
const BlockDialog = lazyPart(() => import("./block-dialog"));

/** Follow counts and controls. `children`, such as the report button, show on other readers' profiles only. */
export function ProfileActions({ userId, children }: { userId: string; children?: ReactNode }) {
  const { isSignedIn, isVisitor, user } = useSession();
  const returnState = useReturnState();
  const [dialog, setDialog] = useState<"followers" | "following" | "block">();
  const close = () => setDialog(undefined);
  const setBlock = useSetBlock(userId);
  const { data } = useQuery({
    queryKey: ["relationship", userId],
    queryFn: () => api("GET /users/:id/relationship", { params: { id: userId } }),
    enabled: isSignedIn,
  });
  const isAnother = isVisitor || (user !== undefined && user._id !== userId);

  return (
    <div className="flex flex-wrap items-center gap-x-5 gap-y-1">
      <div className="flex min-h-11 items-center gap-4 text-muted text-sm visitor:hidden max-sm:w-full">
        {data && !data.isBlocking && (
          <>
            <button type="button" className="min-h-11 hover:underline" onClick={() => setDialog("followers")}>
              {countOf(data.followerCount, "seguidor", "seguidores")}
            </button>
            <button type="button" className="min-h-11 hover:underline" onClick={() => setDialog("following")}>
              {`${formatNumber(data.followingCount)} seguindo`}
            </button>
            {data.followsYou && <Badge>Segue você</Badge>}
          </>
        )}
        {data?.isBlocking && "Você bloqueou este perfil."}
      </div>
      <div className="flex min-h-11 items-center gap-1" hidden={user?._id === userId}>
        {isVisitor && (
          <ButtonLink to="/login" state={returnState} size="sm">
            <UserPlus size={16} />
            Seguir
          </ButtonLink>
        )}
        {isAnother && data?.isBlocking && (
          <Button variant="secondary" size="sm" disabled={setBlock.isPending} onClick={() => setBlock.mutate(false)}>
            Desbloquear
          </Button>
        )}
        {isAnother && data && !data.isBlocking && (
          <>
            <FollowButton userId={userId} isFollowing={data.isFollowing} />
            <IconButton label="Bloquear" className="text-muted" onClick={() => setDialog("block")}>
              <Ban size={16} />
            </IconButton>
          </>
        )}
        {isAnother && children}
      </div>

      {dialog === "block" && <BlockDialog userId={userId} onClose={close} />}
      {dialog && dialog !== "block" && <FollowsDialog userId={userId} side={dialog} onClose={close} />}
    </div>
  );
}

function FollowButton({ userId, isFollowing }: { userId: string; isFollowing: boolean }) {
  const follow = useMutation({
    mutationFn: () =>
      api(isFollowing ? "DELETE /users/:id/follow" : "PUT /users/:id/follow", { params: { id: userId } }),
    onError: toastFailure(isFollowing ? "Falha ao deixar de seguir." : "Falha ao seguir."),
  });
  return (
    <Button variant={isFollowing ? "secondary" : "primary"} size="sm" onClick={() => follow.mutate()}>
      {isFollowing ? <UserMinus size={16} /> : <UserPlus size={16} />}
      {isFollowing ? "Deixar de seguir" : "Seguir"}
    </Button>
  );
}
