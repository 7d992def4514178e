import { countOf } from "~/common/numbers";
import type { FeedItem } from "~/contracts/feed/calls";
import { STATUS_VERBS } from "~/contracts/library/limits";
import { clubsWeek } from "~/server/community/clubs/week";
import { getFeed } from "~/server/community/feed/read";
import type { Site } from "~/server/platform/site";

const CONSIDERED = { page: 1, limit: 100 };
const MOST_LINES = 12;
const MOST_PER_FRIEND = 3;

/** The letter's paragraphs; none for a quiet week. It quotes nothing that anyone wrote, so it can spoil nothing. */
export async function weekInWords(site: Site, userId: number, { since, until }: { since: number; until: number }) {
  const { PUBLIC_URL } = site.settings;
  const { items } = await getFeed(site, { id: userId, isAdmin: false }, CONSIDERED);
  const ofWeek = items.filter(({ createdAt }) => Date.parse(createdAt) >= since && Date.parse(createdAt) < until);
  const told = ofWeek
    .sort((a, b) => Number(b.type === "review") - Number(a.type === "review"))
    .filter((item) => ofWeek.filter(({ user }) => user._id === item.user._id).indexOf(item) < MOST_PER_FRIEND)
    .slice(0, MOST_LINES);
  const friends = told.map((item) => `${oneLine(sentenceOf(item))}\n${PUBLIC_URL}${linkOf(item)}`);
  if (told.length < ofWeek.length) friends.push(`Tem mais no seu feed:\n${PUBLIC_URL}/feed`);

  const clubs = (await clubsWeek(site, userId, since)).map(({ name, link, lines }) =>
    [name, ...lines, PUBLIC_URL + link].map(oneLine).join("\n"),
  );
  return [...section("QUEM VOCÊ SEGUE", friends), ...section("SEUS CLUBES", clubs)];
}

function sentenceOf(item: FeedItem): string {
  const [name, title] = [item.user.name, `“${item.book.title}”`];
  if (item.type === "review") return `${name} escreveu sobre ${title} e deu ${countOf(item.review.rating, "estrela")}.`;
  return `${name} ${item.type === "diary" ? "anotou no diário de" : STATUS_VERBS[item.status]} ${title}.`;
}

const linkOf = (item: FeedItem) => (item.type === "review" ? `/review/${item.review._id}` : `/atividade/${item._id}`);

const oneLine = (text: string) => text.replace(/\s+/g, " ");

const section = (title: string, paragraphs: string[]) => (paragraphs.length > 0 ? [title, ...paragraphs] : []);
