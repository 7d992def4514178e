import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import { KeptMarkup } from "~/web/core/kept-markup";
import { useSession } from "~/web/core/session";
import { Carousel } from "~/web/ui/carousel";
import { ClubCard } from "./club-card";
import { homeClubsQuery, ownClubsQuery } from "./queries";

/** The reader's clubs or, if she has none, open ones. Both have one height, so the home does not move. */
export function HomeClubs() {
  const own = useQuery({ ...ownClubsQuery(1), enabled: useSession().isSignedIn });
  const open = useQuery(homeClubsQuery);
  const hasOwn = Boolean(own.data?.total);
  const clubs = (hasOwn ? own : open).data?.clubs ?? [];
  if (clubs.length === 0) return null;
  const seeAll = (
    <Link to="/clubes" className="link shrink-0 py-3 text-sm">
      Mais clubes
    </Link>
  );
  return (
    <div className={own.isPending ? "signed-in:invisible" : undefined}>
      <KeptMarkup shows={["home clubs", clubs]}>
        <Carousel title={hasOwn ? "Seus clubes" : "Clubes abertos"} action={seeAll}>
          {clubs.map((club) => (
            <li key={club._id} className="w-80 max-w-[88%] sm:w-88">
              <ClubCard club={club} />
            </li>
          ))}
        </Carousel>
      </KeptMarkup>
    </div>
  );
}
