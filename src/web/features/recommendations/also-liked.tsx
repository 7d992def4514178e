import { useQuery } from "@tanstack/react-query";
import { useEffect, useRef, useState } from "react";
import { alsoLikedQuery } from "./queries";
import { SuggestionShelf, Suggestions } from "./suggestion-shelf";

/** Ends the book page. A dozen covers would double a first visit's weight, so it waits until the reader comes near. */
export function AlsoLiked({ bookId }: { bookId: string }) {
  const place = useRef<HTMLDivElement>(null);
  const [isNear, setNear] = useState(false);
  const query = useQuery({ ...alsoLikedQuery(bookId), enabled: isNear });

  useEffect(() => {
    const observer = new IntersectionObserver(
      (entries) => entries.some((entry) => entry.isIntersecting) && setNear(true),
      {
        rootMargin: "0px 0px 600px",
      },
    );
    if (place.current) observer.observe(place.current);
    return () => observer.disconnect();
  }, []);

  return (
    <div ref={place} className="not-empty:mt-12 space-y-8">
      {isNear && (
        <Suggestions query={query}>
          {(books) => (
            <>
              <SuggestionShelf title="Quem leu também gostou" books={books.filter(({ reason }) => !reason)} />
              <SuggestionShelf title="Para ler em seguida" books={books.filter(({ reason }) => reason)} />
            </>
          )}
        </Suggestions>
      )}
    </div>
  );
}
