import { Link } from "react-router";
import type { BookCard } from "~/contracts/books/shapes";

type Place = BookCard["series"][number];

/** "2", "2,5" or "1-3". */
export const volumeNumber = ({ label, position }: Place) => label ?? position?.toString().replace(".", ",");

/** A book's number in its first series, on the corner of its cover. */
export function VolumeMark({
  book: {
    series: [place],
  },
}: {
  book: Pick<BookCard, "series">;
}) {
  const number = place && volumeNumber(place);
  if (!number) return null;
  const name = `${place.name}, volume ${number}`;
  return (
    <span role="img" aria-label={name} title={name} className="volume-mark">
      {`Vol. ${number}`}
    </span>
  );
}

export function SeriesLinks({ book }: { book: Pick<BookCard, "series"> }) {
  return book.series.map((place) => (
    <p key={place.id} className="wrap-anywhere text-muted">
      {volumeNumber(place)
        ? `${place.label?.includes("-") ? "Volumes" : "Volume"} ${volumeNumber(place)} de `
        : "Faz parte de "}
      <Link to={`/serie/${place.id}`} className="link">
        {place.name}
      </Link>
    </p>
  ));
}
