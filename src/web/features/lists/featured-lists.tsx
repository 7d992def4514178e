import { queryOptions, useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import type { frontDoorCalls } from "~/contracts/front-door/calls";
import { apiFor } from "~/web/core/api";
import { KeptMarkup } from "~/web/core/kept-markup";
import { Carousel } from "~/web/ui/carousel";
import { useVisitorsAnswerClass } from "~/web/ui/visitors-answer";
import { ListCard } from "./list-grid";

export const featuredListsQuery = queryOptions({
  queryKey: ["featured-lists"],
  queryFn: () => apiFor<typeof frontDoorCalls>()("GET /featured-lists"),
});

export function FeaturedLists() {
  const query = useQuery(featuredListsQuery);
  const untilOwnAnswer = useVisitorsAnswerClass(query);
  if (!query.data?.total) return null;
  const seeAll = (
    <Link to="/listas" className="link shrink-0 py-3 text-sm">
      Mais listas
    </Link>
  );
  return (
    <div className={untilOwnAnswer}>
      <KeptMarkup shows={["featured lists", query.data]}>
        <Carousel title="Listas dos leitores" action={seeAll}>
          {query.data.lists.map((list) => (
            <ListCard key={list._id} list={list} heading="h3" className="w-72" />
          ))}
        </Carousel>
      </KeptMarkup>
    </div>
  );
}
