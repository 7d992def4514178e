import { clsx } from "clsx";
import type { ReactNode } from "react";

const WIDTHS = { wide: "", text: "max-w-3xl", narrow: "max-w-md" };

interface PageProps {
  /** The page's `h1`. Leave it out to place your own. */
  title?: string;
  lead?: ReactNode;
  actions?: ReactNode;
  width?: keyof typeof WIDTHS;
  className?: string;
  children: ReactNode;
}

export function Page({ title, lead, actions, width = "wide", className, children }: PageProps) {
  return (
    <div className={clsx("frame py-8 sm:py-10", WIDTHS[width], className)}>
      {title && (
        <div className="mb-6 flex flex-wrap items-end justify-between gap-4 sm:mb-8">
          <div className="min-w-0">
            <h1 className="page-title">{title}</h1>
            {lead && <p className="mt-2 max-w-2xl text-muted">{lead}</p>}
          </div>
          {actions && <div className="flex flex-wrap gap-2">{actions}</div>}
        </div>
      )}
      {children}
    </div>
  );
}
