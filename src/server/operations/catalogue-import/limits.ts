import { AUTHORS_MAX, DESCRIPTION_MAX, ISBNS_MAX, NAME_MAX, PAGES_MAX, TITLE_MAX } from "~/contracts/curation/limits";

/** No more than the admin's form accepts, so that an imported book can always be edited. */
export const BOOK_LIMITS = {
  title: TITLE_MAX,
  subtitle: TITLE_MAX,
  description: DESCRIPTION_MAX,
  pages: PAGES_MAX,
  author: NAME_MAX,
  publisher: NAME_MAX,
  authors: AUTHORS_MAX,
  isbns: ISBNS_MAX,
  categories: 10,
  series: 5,
};
