import { useQuery } from "@tanstack/react-query";
import { formatNumber } from "~/common/numbers";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { ViewChips } from "~/web/ui/view-chips";
import { BookQueue } from "./book-queue";
import { CorrectionQueue } from "./correction-queue";
import { CoverQueue } from "./cover-queue";
import { LibrarianEdits } from "./librarian-edits";
import { correctionsQuery, coversQuery, queueQuery } from "./queries";

export function Approvals() {
  const address = useAddress();
  const views: Record<string, string> = {
    "": counted("Livros", useQuery(queueQuery({ status: "pending", limit: 1 })).data?.total),
    capas: counted("Capas", useQuery(coversQuery(1)).data?.total),
    correcoes: counted("Correções", useQuery(correctionsQuery(1)).data?.total),
    recusados: "Recusados",
    ...(useSession().isAdmin && { edicoes: "Edições de bibliotecários" }),
  };
  const current = Object.keys(views).find((queue) => queue === address.get("fila")) ?? "";
  return (
    <>
      <ViewChips
        label="Fila"
        views={views}
        current={current}
        onChange={(fila) => address.set({ fila, q: "", duplicatas: "" })}
      />
      {current === "" && <BookQueue status="pending" />}
      {current === "capas" && <CoverQueue />}
      {current === "correcoes" && <CorrectionQueue />}
      {current === "recusados" && <BookQueue status="rejected" />}
      {current === "edicoes" && <LibrarianEdits />}
    </>
  );
}

function counted(label: string, total: number | undefined): string {
  return total === undefined ? label : `${label} (${formatNumber(total)})`;
}
