import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { ButtonLink } from "~/web/ui/button";
import { api } from "./api";

/** Shows only while some imported books wait for the reader. It is short enough to sit beside a page's title. */
export function UnmatchedLink() {
  const total = useQuery({ queryKey: ["unmatched-count"], queryFn: () => api("GET /unmatched-books/count") }).data
    ?.total;
  if (!total) return null;
  return (
    <ButtonLink to="/importar/conferir" variant="secondary" size="sm" className="-my-1">
      <span>
        Conferir<span className="max-sm:sr-only">{` ${countOf(total, "livro importado", "livros importados")}`}</span>
      </span>
    </ButtonLink>
  );
}
