import { useEffect, useRef } from "react";
import { NavLink } from "react-router";

/** Links between the pages of one area. On a phone they scroll sideways, starting at the current one. */
export function TabLinks({ label, links }: { label: string; links: { to: string; label: string }[] }) {
  const nav = useRef<HTMLElement>(null);
  useEffect(() => {
    const current = nav.current?.querySelector<HTMLElement>("[aria-current]");
    if (current) nav.current?.scrollTo({ left: current.offsetLeft - 64 });
  }, []);
  return (
    <nav ref={nav} aria-label={label} className="relative flex overflow-x-auto border-line border-b print:hidden">
      {links.map(({ to, label: text }) => (
        <NavLink key={to} to={to} end className="tab">
          {text}
        </NavLink>
      ))}
    </nav>
  );
}
