import { clsx } from "clsx";
import { Link } from "react-router";

export const addBookPath = (title: string) => `/adicionar-livro?${new URLSearchParams({ title })}`;

export function AddBookOffer({ title, className }: { title: string; className: string }) {
  return (
    <p className={clsx("text-muted text-sm", className)}>
      Não achou o que procurava?{" "}
      <Link to={addBookPath(title)} className="link">
        Adicione um livro
      </Link>
    </p>
  );
}
