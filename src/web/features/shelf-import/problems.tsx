import { countOf } from "~/common/numbers";
import type { Preview } from "~/contracts/shelf-import/shapes";
import { ProblemList } from "~/web/ui/importing/problem-list";

export function Problems({ preview }: { preview: Preview }) {
  const { rejected, rejectedCount, warnings, warningCount } = preview;
  return (
    <>
      <ProblemList
        title={countOf(rejectedCount, "linha fica de fora", "linhas ficam de fora")}
        problems={rejected}
        count={rejectedCount}
      />
      <ProblemList title={countOf(warningCount, "aviso")} problems={warnings} count={warningCount} />
    </>
  );
}
