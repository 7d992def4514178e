import { useQuery } from "@tanstack/react-query";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import { api } from "./api";

/** Shows only while some imported books wait for the reader. */
export function UnmatchedLink() {
  const total = useQuery({ queryKey: ["unmatched-count"], queryFn: () => api("GET /unmatched-books/count") }).data
    ?.total;
  if (!total) return null;
  return (
    <Link to="/importar/conferir" className="link flex h-10 w-fit items-center text-sm leading-tight">
      <span className="line-clamp-2">{`Conferir ${countOf(total, "livro importado", "livros importados")}`}</span>
    </Link>
  );
}
