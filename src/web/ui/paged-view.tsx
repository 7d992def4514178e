import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useAddress } from "~/web/core/address";
import { Pagination } from "./pagination";
import { EmptyState, QueryView } from "./states";

interface Props<T> {
  query: UseQueryResult<T>;
  errorText: string;
  empty: ReactNode;
  skeleton?: ReactNode;
  /** Shows the pagination even when there is no other page to go to. */
  alwaysPaginates?: boolean;
  /** By default the page goes to the address. */
  onPage?: (page: number) => void;
  children: (data: T) => ReactNode;
}

/** Every state of a paged answer. */
export function PagedView<T extends { total: number; page: number; totalPages: number }>(props: Props<T>) {
  const address = useAddress();
  const { empty, alwaysPaginates, onPage = (page) => address.set({ page }), children, ...view } = props;
  return (
    <QueryView {...view}>
      {(data) => {
        const { total, page, totalPages } = data;
        if (total === 0) return empty;
        return (
          <>
            {page > totalPages ? <EmptyState>Não há nada nesta página.</EmptyState> : children(data)}
            {(alwaysPaginates || Math.max(page, totalPages) > 1) && (
              <Pagination page={page} totalPages={totalPages} onChange={onPage} />
            )}
          </>
        );
      }}
    </QueryView>
  );
}
