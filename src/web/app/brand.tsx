import { Link } from "react-router";
import { useSite } from "~/web/core/site";

export function Brand() {
  return (
    <Link
      to="/"
      className="mr-auto flex min-h-11 min-w-0 items-center gap-2 font-semibold font-serif text-xl tracking-tight"
    >
      <svg viewBox="0 0 32 32" aria-hidden="true" className="size-7 shrink-0">
        <rect width="32" height="32" rx="8" className="fill-accent" />
        <path d="M9 10h14M9 22h14M9 16h8" strokeWidth="2.6" strokeLinecap="round" className="stroke-on-accent" />
        <circle cx="22.5" cy="16" r="1.7" className="fill-on-accent" />
      </svg>
      <span className="truncate">{useSite().name}</span>
    </Link>
  );
}
