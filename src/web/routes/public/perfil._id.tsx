import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import type { Prefetch } from "~/web/core/page";
import { PreviewBar, usePreview } from "~/web/features/profiles/preview";
import { prefetchShelf, profileQuery } from "~/web/features/profiles/queries";
import { ProfileView } from "../parts/profile-view";

export const prefetch: Prefetch = async ({ queryClient, params, search }) =>
  prefetchShelf(queryClient, await queryClient.fetchQuery(profileQuery(params.id ?? "")), search);

export default function ProfilePage() {
  const { id = "" } = useParams();
  const as = usePreview(id);
  return (
    <>
      {as && <PreviewBar userId={id} as={as} />}
      <ProfileView query={useQuery(profileQuery(id, as))} as={as} />
    </>
  );
}
