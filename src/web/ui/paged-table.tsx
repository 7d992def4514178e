import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { countOf } from "~/common/numbers";
import { useAddress } from "~/web/core/address";
import { type Column, DataTable } from "./data-table";
import { NumberedPagination } from "./pagination";
import { QueryView } from "./states";

interface Props<Answer, Row> {
  query: UseQueryResult<Answer>;
  rowsOf: (answer: Answer) => Row[];
  columns: Column<Row>[];
  caption: string;
  /** What the total counts, in the singular. */
  noun: string;
  errorText: string;
  empty: ReactNode;
}

/** An admin list in every state: its total, its table, and numbered pages kept in the address. */
export function PagedTable<Answer extends { total: number; totalPages: number }, Row extends { _id: string }>(
  props: Props<Answer, Row>,
) {
  const { query, rowsOf, columns, caption, noun, errorText, empty } = props;
  const address = useAddress();
  return (
    <QueryView query={query} errorText={errorText}>
      {(answer) => (
        <>
          <p aria-live="polite" className="mb-3 text-muted text-sm">
            {countOf(answer.total, noun)}
          </p>
          {rowsOf(answer).length > 0 ? (
            <DataTable caption={caption} columns={columns} rows={rowsOf(answer)} rowKey={(row) => row._id} />
          ) : (
            empty
          )}
          {answer.total > 0 && (
            <NumberedPagination
              page={address.page}
              totalPages={answer.totalPages}
              onChange={(page) => address.set({ page })}
            />
          )}
        </>
      )}
    </QueryView>
  );
}
