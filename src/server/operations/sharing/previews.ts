import { countOf, formatNumber, formatRating } from "~/common/numbers";
import { previewText } from "~/common/spoilers";
import { excerpt } from "~/common/text";
import type { Club } from "~/contracts/clubs/shapes";
import { idInput } from "~/contracts/fields";
import { DEFAULT_THEME, THEMES, type ThemeName } from "~/contracts/profiles/themes";
import { PREVIEW_SIZE } from "~/contracts/sharing/limits";
import { toCard } from "~/server/catalogue/books/cards";
import { getVisibleBook } from "~/server/catalogue/books/visibility";
import { getInvitingClub, getVisibleClub } from "~/server/community/clubs/read";
import { getListPage } from "~/server/community/lists/read";
import { membersAmong } from "~/server/community/profiles/member";
import { readProfile } from "~/server/community/profiles/profile";
import { glimpsesOf } from "~/server/community/shelves/glimpses";
import { VISITOR } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import type { Site } from "~/server/platform/site";
import { getPublishedQuote } from "~/server/reading/quotes/published";
import { getReview } from "~/server/reading/reviews/read";
import { faceOf } from "./face";
import { LinkPreview, MOST_COVERS, type PreviewFacts } from "./layouts/link-preview";
import { type Picture, pictureOf } from "./painting/pictures";

/** WhatsApp shows no picture that is larger. */
const CANVAS = { size: PREVIEW_SIZE, maxBytes: 300_000 };

type Facts = PreviewFacts & { theme?: ThemeName };

/** By the first part of a page's address. Each reads as a visitor, through the function that serves the page. */
export const PREVIEWS = {
  livro: preview(aboutBook),
  review: preview(aboutReview),
  lista: preview(aboutList),
  citacao: preview(aboutQuote),
  perfil: preview(aboutProfile),
  clube: preview(aboutOpenClub),
  convite: preview(aboutInvitation),
};

function preview(about: (site: Site, id: string) => Promise<Facts>) {
  return (site: Site, id: string): Promise<Picture> =>
    whileUnchanged(site, `preview ${about.name} ${id}`, async () => {
      const { theme = DEFAULT_THEME, ...facts } = await about(site, id);
      return pictureOf(CANVAS, LinkPreview, {
        ...facts,
        title: excerpt(facts.title, 140),
        byline: excerpt(facts.byline ?? "", 80),
        passage: excerpt(previewText(facts.passage ?? ""), facts.isQuoted ? 210 : 130),
        books: facts.books.slice(0, MOST_COVERS).map(faceOf),
        siteName: site.settings.SITE_NAME,
        colours: THEMES[theme],
      });
    });
}

async function aboutBook({ db }: Site, id: string): Promise<Facts> {
  const row = await getVisibleBook(db, idInput.parse(id), null);
  const book = toCard({ ...row, book_id: row.id });
  const {
    averageRating: rating,
    series: [series],
  } = book;
  return {
    kicker: series ? joined(series.name, series.position && `Livro ${formatNumber(series.position)}`) : "Livro",
    title: book.title,
    byline: book.authors.join(", "),
    rating,
    figures: rating
      ? joined(formatRating(rating), countOf(book.ratingCount, "avaliação", "avaliações"))
      : joined(row.year, row.pages && countOf(row.pages, "página")),
    passage: row.description ?? "",
    books: [book],
  };
}

async function aboutReview({ db }: Site, id: string): Promise<Facts> {
  const { user, book, rating, text } = await getReview(db, idInput.parse(id), null);
  return { kicker: `Review de ${user.name}`, title: book.title, rating, passage: text, isQuoted: true, books: [book] };
}

async function aboutList({ db }: Site, id: string): Promise<Facts> {
  const { list, books } = await getListPage(db, idInput.parse(id), null, { page: 1, limit: MOST_COVERS });
  const figures = countOf(list.bookCount, "livro");
  return { kicker: `Lista de ${list.user.name}`, title: list.title, figures, passage: list.description, books };
}

async function aboutQuote({ db }: Site, id: string): Promise<Facts> {
  const { book, text } = await getPublishedQuote(db, idInput.parse(id), null);
  return { kicker: book.authors[0] ?? "Citação", title: book.title, passage: text, isQuoted: true, books: [book] };
}

async function aboutProfile(site: Site, id: string): Promise<Facts> {
  const userId = idInput.parse(id);
  const {
    user,
    stats: { totalBooksRead, totalReviews },
  } = await readProfile(site, userId, null);
  const glimpses = await glimpsesOf(site.db, await membersAmong(site.db, [userId]), VISITOR);
  return {
    kicker: "Perfil de leitura",
    title: user.name,
    byline: user.handle ? `@${user.handle}` : "",
    figures: joined(
      totalBooksRead && countOf(totalBooksRead, "livro lido", "livros lidos"),
      totalReviews && countOf(totalReviews, "review"),
    ),
    passage: user.bio ?? "",
    books: glimpses.get(userId) ?? [],
    photo: user.avatarUrl,
    theme: user.theme,
  };
}

async function aboutOpenClub({ db }: Site, id: string): Promise<Facts> {
  return aboutClub("Clube de leitura", await getVisibleClub(db, idInput.parse(id), null));
}

async function aboutInvitation({ db }: Site, code: string): Promise<Facts> {
  return aboutClub("Convite para ler junto", await getInvitingClub(db, code, null));
}

function aboutClub(kicker: string, { name, description, memberCount, currentRead }: Club): Facts {
  const book = currentRead?.book;
  return {
    kicker,
    title: name,
    byline: book ? `${currentRead.isFinished ? "Última leitura:" : "Lendo"} ${book.title}` : "",
    figures: countOf(memberCount, "membro"),
    passage: description,
    books: book ? [book] : [],
  };
}

function joined(...parts: (string | number | null)[]): string {
  return parts.filter(Boolean).join(" · ");
}
