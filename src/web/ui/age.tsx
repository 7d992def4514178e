import { formatAge } from "~/common/dates";
import { useDates, useSite } from "~/web/core/site";
import { useIsHydrated } from "./is-hydrated";

/** How long ago something was said. A page from the server gives the date, since it may be kept for an hour. */
export function Age({ of }: { of: string }) {
  const [{ timeZone }, { date, dateTime }, isHydrated] = [useSite(), useDates(), useIsHydrated()];
  return (
    <time dateTime={of} title={dateTime(of)}>
      {isHydrated ? formatAge(of, timeZone) : date(of)}
    </time>
  );
}
