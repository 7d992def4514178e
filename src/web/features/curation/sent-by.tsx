import { Link } from "react-router";
import type { Person } from "~/contracts/accounts/shapes";

export function SentBy({ person }: { person: Person | null }) {
  if (!person) return null;
  return (
    <p className="wrap-anywhere mt-1 text-muted text-sm">
      Envio de{" "}
      <Link to={`/perfil/${person._id}`} className="link">
        {person.name}
      </Link>
    </p>
  );
}
