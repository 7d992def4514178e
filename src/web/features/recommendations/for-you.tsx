import { useQuery } from "@tanstack/react-query";
import { errorStatus } from "~/web/core/api-errors";
import { useSession } from "~/web/core/session";
import { EarlyAccess } from "~/web/ui/early-access";
import { forYouQuery } from "./queries";
import { SuggestionShelf, Suggestions } from "./suggestion-shelf";

export function ForYou() {
  const { isSignedIn, isVisitor } = useSession();
  const query = useQuery({ ...forYouQuery, enabled: isSignedIn });
  if (isVisitor) return null;
  // Until the page knows who is reading, a signed-in browser keeps the room.
  if (!isSignedIn) return <div className="h-114 visitor:hidden sm:h-124.5" />;
  if (errorStatus(query.error) === 403) return <EarlyAccess error={query.error} />;
  return <Suggestions query={query}>{(books) => <SuggestionShelf title="Para você" books={books} />}</Suggestions>;
}
