import { useQuery } from "@tanstack/react-query";
import { HomeBookCard } from "~/web/ui/book-card";
import { Carousel } from "~/web/ui/carousel";
import { weeklyQuery } from "./queries";

const EAGER_COVERS = 3;

/** Shows only in a week that has enough readers. The home's own shelves report a loading or failing site. */
export function WeeklyMostRead() {
  const books = useQuery(weeklyQuery).data?.items ?? [];
  if (books.length === 0) return null;
  return (
    <Carousel title="Mais lidos da semana">
      {books.map((book, position) => (
        <li key={book.id}>
          <HomeBookCard book={book} isEager={position < EAGER_COVERS} />
        </li>
      ))}
    </Carousel>
  );
}
