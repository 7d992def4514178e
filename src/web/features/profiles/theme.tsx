import type { ReactNode } from "react";
import { DEFAULT_THEME, THEMES, type ThemeName } from "~/contracts/profiles/themes";

const SPINES = "M0 96V44h14v52zM34 96V52h18v44zM68 96V30h15v66zM125 96V48h11v48zM160 96V56h13v40zM189 96V40h17v56z";
const OTHER_SPINES = "M16 96V34h16v62zM54 96V42h12v54zM108 96 85 46l13-6 24 52zM138 96V36h20v60zM175 96V46h12v50z";

export function ThemedProfile({ theme, children }: { theme: ThemeName; children: ReactNode }) {
  return (
    <div className={theme === DEFAULT_THEME ? undefined : `themed theme-${theme}`}>
      <Banner theme={theme} className="h-24" />
      {children}
    </div>
  );
}

/** Spines on a shelf, in a theme's colours. With a `viewBox` it is a miniature. */
export function Banner({ theme, className, viewBox }: { theme: ThemeName; className: string; viewBox?: string }) {
  const { from, to, ink, accent } = THEMES[theme];
  return (
    <svg aria-hidden="true" viewBox={viewBox} preserveAspectRatio="xMidYMax slice" className={`w-full ${className}`}>
      <linearGradient id={`ground-${theme}`}>
        <stop stopColor={from} />
        <stop offset={1} stopColor={to} />
      </linearGradient>
      <pattern id={`spines-${theme}`} width={208} height={96} patternUnits="userSpaceOnUse">
        <path d={SPINES} fill={ink} opacity={0.1} />
        <path d={OTHER_SPINES} fill={accent} opacity={0.2} />
      </pattern>
      <rect width="100%" height="100%" fill={`url(#ground-${theme})`} />
      <rect width="100%" height="100%" fill={`url(#spines-${theme})`} />
    </svg>
  );
}
