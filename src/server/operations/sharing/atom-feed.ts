import { escapeText } from "entities";
import { Feed } from "feed";
import { withoutSpoilers } from "~/common/spoilers";
import type { Activity } from "~/contracts/profiles/shapes";
import { atomPath } from "~/contracts/sharing/limits";
import { readProfile } from "~/server/community/profiles/profile";
import type { Site } from "~/server/platform/site";

const FORBIDDEN_IN_XML = /(?![\t\n\r])[\p{Cc}\p{Cs}\ufffe\uffff]/gu;

/** The recent activity that a visitor sees on a profile. */
export async function atomFeed(site: Site, userId: number): Promise<string> {
  const { PUBLIC_URL, SITE_NAME } = site.settings;
  const { user, activity } = await readProfile(site, userId, null);
  const profile = `${PUBLIC_URL}/perfil/${user._id}`;
  const feed = new Feed({
    id: profile,
    link: profile,
    title: `${user.name} | ${SITE_NAME}`,
    description: `As leituras e reviews de ${user.name}.`,
    language: "pt-BR",
    generator: SITE_NAME,
    author: { name: user.name, link: profile },
    updated: new Date(activity[0]?.date ?? user.createdAt),
    feedLinks: { atom: PUBLIC_URL + atomPath(user._id) },
  });
  for (const entry of activity) {
    const { reviewId, book, date, title, text } = entry;
    const link = PUBLIC_URL + (reviewId ? `/review/${reviewId}` : `/livro/${book.id}`);
    feed.addItem({
      id: reviewId ? link : `${profile}#livro-${book.id}-${Date.parse(date)}`,
      link,
      date: new Date(date),
      // The library marks an entry's title as HTML.
      title: escapeText(reviewId ? `Review de ${title}` : `${title}: ${text}`),
      content: contentOf(entry),
    });
  }
  return feed.atom1().replace(FORBIDDEN_IN_XML, "\ufffd");
}

function contentOf({ rating, text }: Activity): string {
  const stars = rating ? ["★".repeat(rating).padEnd(5, "☆")] : [];
  return [...stars, ...withoutSpoilers(text ?? "").split(/\n+/)].map((line) => `<p>${escapeText(line)}</p>`).join("");
}
