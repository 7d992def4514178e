import { useMutation, useQuery } from "@tanstack/react-query";
import { Check, UserPlus } from "lucide-react";
import { type ReactNode, useState } from "react";
import type { frontDoorCalls, SuggestedReader } from "~/contracts/front-door/calls";
import { apiFor } from "~/web/core/api";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Carousel } from "~/web/ui/carousel";
import { CoverRow } from "~/web/ui/cover-row";
import { PersonLink } from "~/web/ui/person-link";
import { QueryView, Skeleton } from "~/web/ui/states";
import { toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function useFollowSuggestions() {
  return useQuery({
    queryKey: ["follow-suggestions"],
    queryFn: () => apiFor<typeof frontDoorCalls>()("GET /follow-suggestions"),
    enabled: useSession().isSignedIn,
  });
}

/** Whom a signed-in reader might follow. `empty` shows when there is nobody. */
export function FollowSuggestions({ empty = null }: { empty?: ReactNode }) {
  // Someone followed is no longer suggested, but her card must not vanish from under the finger.
  const [held, hold] = useState<SuggestedReader[]>();
  return (
    <QueryView
      query={useFollowSuggestions()}
      errorText="Erro ao carregar sugestões."
      skeleton={<Skeleton className="h-76" />}
    >
      {({ users }) => {
        const readers = held ?? users;
        if (readers.length === 0) return empty;
        return (
          <Carousel title="Quem seguir">
            {readers.map((reader) => (
              <Suggestion key={reader._id} reader={reader} onTap={() => hold(readers)} />
            ))}
          </Carousel>
        );
      }}
    </QueryView>
  );
}

function Suggestion({ reader, onTap }: { reader: SuggestedReader; onTap: () => void }) {
  const [isFollowing, setFollowing] = useState(false);
  const follow = useMutation({
    mutationFn: (follows: boolean) =>
      api(follows ? "PUT /users/:id/follow" : "DELETE /users/:id/follow", { params: { id: reader._id } }),
    onMutate: onTap,
    onSuccess: (_, follows) => setFollowing(follows),
    onError: toastFailure(isFollowing ? "Falha ao deixar de seguir." : "Falha ao seguir."),
  });
  const label = isFollowing ? "Seguindo" : "Seguir";
  return (
    <li className="panel flex w-60 flex-col px-4 pt-2 pb-4 sm:w-64">
      <div className="mb-4 flex-1">
        <PersonLink person={reader} />
        <p className="wrap-anywhere line-clamp-2 min-h-10 text-muted text-sm">
          {reader.sharedTitle ? `Em comum com você: ${reader.sharedTitle}` : reader.bio}
        </p>
        <CoverRow books={reader.books} />
      </div>
      <Button
        size="sm"
        variant={isFollowing ? "secondary" : "primary"}
        aria-label={`${label} ${reader.name}`}
        onClick={() => follow.mutate(!isFollowing)}
      >
        {isFollowing ? <Check size={16} /> : <UserPlus size={16} />}
        {label}
      </Button>
    </li>
  );
}
