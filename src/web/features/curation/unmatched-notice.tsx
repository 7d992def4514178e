import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { ButtonLink } from "~/web/ui/button";
import { api } from "./api";

/** Shows only while some imported books wait for the reader. */
export function UnmatchedNotice() {
  const total = useQuery({
    queryKey: ["unmatched-count"],
    queryFn: () => api("GET /unmatched-books/count"),
    staleTime: 0,
  }).data?.total;
  if (!total) return null;
  return (
    <div className="panel my-5 flex flex-wrap items-center justify-between gap-x-4 gap-y-2 px-4 py-3">
      <p>{`${countOf(total, "livro importado não estava", "livros importados não estavam")} no catálogo.`}</p>
      <ButtonLink to="/importar/conferir" variant="secondary" size="sm">
        Conferir livros
      </ButtonLink>
    </div>
  );
}
