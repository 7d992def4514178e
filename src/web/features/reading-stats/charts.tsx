import { type ReactNode, useId } from "react";
import { monthName } from "~/common/months";
import { countOf, formatNumber } from "~/common/numbers";
import type { Tally } from "~/contracts/reading-stats/shapes";
import { Meter } from "~/web/ui/meter";

const PLOT = { top: 22, bottom: 148, height: 172 };

export function ChartPanel(props: { title: string; note?: string | false; className?: string; children: ReactNode }) {
  const { title, note, className = "", children } = props;
  const titleId = useId();
  return (
    <section aria-labelledby={titleId} className={`panel min-w-0 p-5 sm:p-6 ${className}`}>
      <h2 id={titleId} className="mb-4 font-semibold font-serif text-lg">
        {title}
      </h2>
      {children}
      {note && <p className="mt-3 text-muted text-sm">{note}</p>}
    </section>
  );
}

/** Positions are percentages rather than a viewBox, so the labels keep their size on a phone. */
export function MonthColumns({ months, scale = 1 }: { months: number[]; scale?: number }) {
  const most = Math.max(...months, scale, 1);
  const slot = 100 / months.length;
  const columns = months.map((count, index) => ({ count, index, name: monthName(index) }));
  const spoken = columns.map(({ name, count }) => `${name}: ${countOf(count, "livro")}`).join("; ");
  return (
    <svg role="img" aria-label={spoken} width="100%" height={PLOT.height} textAnchor="middle">
      {columns.map(({ count, index, name }) => {
        const height = Math.max(2, ((PLOT.bottom - PLOT.top) * count) / most);
        const centre = `${(index + 0.5) * slot}%`;
        return (
          <g key={name}>
            <rect
              x={`${(index + 0.16) * slot}%`}
              y={PLOT.bottom - height}
              width={`${0.68 * slot}%`}
              height={height}
              rx={3}
              className={count > 0 ? "fill-accent" : "fill-line"}
            />
            <text x={centre} y={PLOT.bottom - height - 7} className="fill-ink font-semibold text-xs">
              {count > 0 && count}
            </text>
            <text x={centre} y={PLOT.height - 5} className="fill-muted text-[0.6875rem] sm:text-xs">
              {name.slice(0, 3)}
            </text>
          </g>
        );
      })}
    </svg>
  );
}

/** Each name and figure is text; the bar beneath only draws it. */
export function Bars({ tallies, empty }: { tallies: Tally[]; empty?: string }) {
  const most = Math.max(0, ...tallies.map(({ count }) => count));
  if (most === 0) return <p className="text-muted">{empty}</p>;
  return (
    <ul className="space-y-3">
      {tallies.map(({ name, count }) => (
        <li key={name}>
          <p className="mb-1 flex justify-between gap-4 text-sm">
            <span className="truncate">{name}</span> <b className="font-semibold">{formatNumber(count)}</b>
          </p>
          <Meter value={count} max={most} className="h-2" />
        </li>
      ))}
    </ul>
  );
}
