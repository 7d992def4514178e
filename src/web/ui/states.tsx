import type { UseQueryResult } from "@tanstack/react-query";
import { clsx } from "clsx";
import { BookOpen, CircleAlert, type LucideIcon } from "lucide-react";
import { type ReactNode, useDeferredValue } from "react";
import { errorMessage } from "~/web/core/api-errors";
import { Button } from "./button";

export function Skeleton({ className }: { className: string }) {
  return <div data-skeleton className={clsx("animate-pulse rounded-lg bg-ink/8", className)} />;
}

/** Wraps skeletons, and says to a screen reader what they mean. */
export function Loading({ className, children }: { className?: string; children: ReactNode }) {
  return (
    <div role="status" aria-label="Carregando" aria-busy="true" className={className}>
      {children}
    </div>
  );
}

export function EmptyState(props: { icon?: LucideIcon; action?: ReactNode; children: ReactNode }) {
  const { icon: Icon = BookOpen, action, children } = props;
  return (
    <div className="flex flex-col items-center gap-4 rounded-2xl border border-line-strong/50 border-dashed px-6 py-10 text-center">
      <span className="flex size-12 items-center justify-center rounded-full bg-accent-soft text-accent">
        <Icon size={22} />
      </span>
      <p className="max-w-md text-muted">{children}</p>
      {action}
    </div>
  );
}

export function ErrorState({ message, onRetry }: { message: string; onRetry?: () => void }) {
  return (
    <div role="alert" className="flex flex-wrap items-center gap-3 rounded-2xl bg-danger-soft p-4">
      <CircleAlert size={20} className="shrink-0 text-danger" />
      <p className="min-w-40 flex-1">{message}</p>
      {onRetry && (
        <Button variant="secondary" size="sm" onClick={() => onRetry()}>
          Tentar novamente
        </Button>
      )}
    </div>
  );
}

interface QueryViewProps<T> {
  query: UseQueryResult<T>;
  /** The screen's own text, for when the server sent none. */
  errorText: string;
  skeleton?: ReactNode;
  children: (data: T) => ReactNode;
}

/** A query's loading, error and loaded states. A failed reload shows its error above the data already there. */
export function QueryView<T>({ query, errorText, skeleton, children }: QueryViewProps<T>) {
  // Deferred, so that a long list is first drawn in slices between which the phone answers a tap.
  const wasPending = useDeferredValue(query.isPending);
  if (query.isPending || wasPending) return <Loading>{skeleton ?? <Skeleton className="h-64" />}</Loading>;
  return (
    <>
      {query.isError && (
        <div className="not-last:mb-6">
          <ErrorState message={errorMessage(query.error, errorText)} onRetry={query.refetch} />
        </div>
      )}
      {query.data !== undefined && children(query.data)}
    </>
  );
}
