import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { ButtonLink } from "~/web/ui/button";
import { api } from "./api";

/** Shows only while some imported books wait for the reader. */
export function UnmatchedLink() {
  const total = useQuery({ queryKey: ["unmatched-count"], queryFn: () => api("GET /unmatched-books/count") }).data
    ?.total;
  if (!total) return null;
  return (
    <ButtonLink to="/importar/conferir" variant="secondary" size="sm" className="-my-1">
      {`Conferir ${countOf(total, "livro importado", "livros importados")}`}
    </ButtonLink>
  );
}
