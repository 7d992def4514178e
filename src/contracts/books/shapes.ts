import { z } from "zod";
import { id } from "../fields";
import { EDITION_FORMATS } from "./limits";

export const seriesPlace = z.object({
  id,
  name: z.string(),
  /** Whole numbers are the main books. */
  position: z.number().nullable(),
  /** What a number cannot say, such as "1-3". */
  label: z.string().nullable(),
});

export const edition = z.object({
  id,
  isbn13: z.string().nullable(),
  title: z.string(),
  publisher: z.string().nullable(),
  year: z.number().nullable(),
  pages: z.number().nullable(),
  minutes: z.number().nullable(),
  format: z.enum(EDITION_FORMATS).nullable(),
  language: z.string().nullable(),
  cover: z.string().nullable(),
  translator: z.string().nullable(),
  narrator: z.string().nullable(),
  /** This reader added it, and nobody else sees it. */
  isOwn: z.boolean(),
});
export type BookEdition = z.output<typeof edition>;

/** A book in a list. */
export const bookCard = z.object({
  id,
  title: z.string(),
  authors: z.array(z.string()),
  series: z.array(seriesPlace),
  cover: z.string().nullable(),
  averageRating: z.number().nullable(),
  reviewCount: z.number(),
  /** Reviews, and public ratings without one. */
  ratingCount: z.number(),
});
export type BookCard = z.output<typeof bookCard>;

export const book = bookCard.extend({
  displayTitle: z.string(),
  subtitle: z.string().nullable(),
  originalTitle: z.string().nullable(),
  /** Where each of `authors` has her page. */
  authorSlugs: z.array(z.string()),
  /** The best first. */
  editions: z.array(edition),
  description: z.string().nullable(),
  isbn10: z.array(z.string()),
  isbn13: z.array(z.string()),
  subjects: z.array(z.string()),
  pages: z.number().nullable(),
  year: z.number().nullable(),
  publisher: z.string().nullable(),
  /** Reviews with one to five stars, in that order. */
  ratingDistribution: z.array(z.number()),
  /** Added by a reader and not approved: only its holders and admins see it. */
  isPending: z.boolean(),
  isOwn: z.boolean().describe("The viewer added it and nobody else holds it, so she may correct it."),
  isShared: z.boolean().describe("Not yet checked, but open to everyone signed in."),
  /** The cover is this reader's own suggestion, not yet approved. */
  isCoverSuggested: z.boolean(),
  coverCredits: z
    .array(z.object({ cover: z.string().nullable(), url: z.string() }))
    .describe("Those of its covers that came from Open Library, each with the page to link back to."),
});
export type Book = z.output<typeof book>;
