import { countOf } from "~/common/numbers";

/** What an average is made of: "3 reviews", or "12 notas, 3 reviews" where the two differ. */
export function ratingCounts({ ratingCount, reviewCount }: { ratingCount: number; reviewCount: number }): string {
  const reviews = countOf(reviewCount, "review");
  return ratingCount > reviewCount ? `${countOf(ratingCount, "nota")}, ${reviews}` : reviews;
}
