import { previewText } from "~/common/spoilers";
import { excerpt } from "~/common/text";
import type { Book } from "~/contracts/books/shapes";
import type { Review } from "~/contracts/reviews/shapes";
import { useSite } from "~/web/core/site";
import { PageHead } from "~/web/ui/page-head";

const MARKED_UP_REVIEWS = 3;

/** The book's title, sharing tags and schema.org data. `reviews` are ones that the page shows. */
export function BookHead({ book, reviews }: { book: Book; reviews: Review[] }) {
  const { publicUrl } = useSite();
  const path = `/livro/${book.id}`;
  const title = book.authors[0] ? `${book.title}, de ${book.authors[0]}` : book.title;
  const structuredData = {
    "@context": "https://schema.org",
    "@type": "Book",
    name: book.title,
    url: publicUrl + path,
    author: book.authors.length > 0 ? book.authors.map(asPerson) : undefined,
    image: book.cover ? publicUrl + book.cover : undefined,
    description: book.description ? excerpt(book.description, 500) : undefined,
    isbn: book.isbn13[0],
    numberOfPages: book.pages ?? undefined,
    publisher: book.publisher ? { "@type": "Organization", name: book.publisher } : undefined,
    ...(book.averageRating !== null && {
      aggregateRating: {
        "@type": "AggregateRating",
        ratingValue: Number(book.averageRating.toFixed(2)),
        ratingCount: book.ratingCount,
        reviewCount: book.reviewCount || undefined,
      },
      review: reviews.slice(0, MARKED_UP_REVIEWS).map((review) => ({
        "@type": "Review",
        author: asPerson(review.user.name),
        datePublished: review.createdAt,
        reviewRating: { "@type": "Rating", ratingValue: review.rating },
        reviewBody: excerpt(previewText(review.text), 300),
      })),
    }),
  };
  return (
    <PageHead
      title={title}
      description={book.description ?? `${title}: veja as reviews da comunidade e adicione à sua biblioteca.`}
      path={path}
      preview={path}
      type="book"
      noIndex={book.isPending}
      structuredData={structuredData}
    />
  );
}

function asPerson(name: string) {
  return { "@type": "Person", name };
}
