import { formatNumber } from "~/common/numbers";
import type { Problem } from "~/contracts/shelf-import/shapes";

export function ProblemList({ title, problems, count }: { title: string; problems: Problem[]; count: number }) {
  if (count === 0) return null;
  const lines = new Set(problems.map(({ row, message }) => `Linha ${formatNumber(row)}: ${message}`));
  return (
    <details open={count <= 5} className="rounded-2xl bg-sunken px-4 text-left">
      <summary className="py-3 font-semibold">{title}</summary>
      <ul className="space-y-1 pb-4 text-sm wrap-anywhere">
        {[...lines].map((line) => (
          <li key={line}>{line}</li>
        ))}
        {count > problems.length && (
          <li className="text-muted">{`E mais ${formatNumber(count - problems.length)}.`}</li>
        )}
      </ul>
    </details>
  );
}
