import { Link } from "react-router";
import { useSite } from "~/web/core/site";

/** Completes "escreva para ...". */
export function ContactLink() {
  const { email } = useSite().contact;
  return (
    <Link to={email ? `mailto:${email}` : "/suporte"} className="link">
      {email ?? "o suporte"}
    </Link>
  );
}
