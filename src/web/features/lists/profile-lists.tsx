import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { Onlooker } from "~/contracts/profiles/limits";
import { ListGrid } from "./list-grid";
import { listsQuery } from "./queries";

const SHOWN = 3;

/** Takes no room unless the reader has lists to show, so it belongs at the end of the page. */
export function ProfileLists({ userId, as }: { userId: string; as?: Onlooker }) {
  const { data } = useQuery(listsQuery({ userId, as, limit: SHOWN }));
  if (!data?.total) return null;
  return (
    <section className="mt-10">
      <div className="mb-4 flex items-center justify-between gap-4">
        <h2 className="section-title">Listas</h2>
        {data.total > SHOWN && (
          <Link to={`/listas?userId=${userId}`} className="link shrink-0 py-3 text-sm">
            {`Ver as ${data.total} listas`}
          </Link>
        )}
      </div>
      <ListGrid lists={data.lists} heading="h3" />
    </section>
  );
}
