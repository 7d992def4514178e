import { useQuery } from "@tanstack/react-query";
import { useParams } from "react-router";
import type { Prefetch } from "~/web/core/page";
import { handleQuery, prefetchShelf } from "~/web/features/profiles/queries";
import { ProfileView } from "../parts/profile-view";

const queryOf = (segment = "") => handleQuery(segment.slice(1) || "@");

export const prefetch: Prefetch = async ({ queryClient, params, search }) =>
  prefetchShelf(queryClient, await queryClient.fetchQuery(queryOf(params.handle)), search);

export default function HandlePage() {
  return <ProfileView query={useQuery(queryOf(useParams().handle))} />;
}
