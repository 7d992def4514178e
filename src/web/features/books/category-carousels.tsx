import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { RefreshCw } from "lucide-react";
import { type ReactNode, useEffect, useState } from "react";
import { Link } from "react-router";
import { SECOND } from "~/common/dates";
import type { BookCard } from "~/contracts/books/shapes";
import { KeptMarkup } from "~/web/core/kept-markup";
import { BookCardSkeletons, HomeBookCard } from "~/web/ui/book-card";
import { Button } from "~/web/ui/button";
import { Carousel, SCREENFUL } from "~/web/ui/carousel";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { toastFailure } from "~/web/ui/toast";
import { api, categoryPath, homeQuery } from "./queries";

const LOAD_ERROR = "Erro ao carregar livros.";

/** `children` go under the first shelf. */
export function CategoryCarousels({ children }: { children?: ReactNode }) {
  const query = useQuery(homeQuery);
  const shelf = (name: string) => <CategoryShelf key={name} name={name} books={query.data?.categories[name] ?? []} />;
  return (
    <div id="categorias" className="space-y-8">
      <QueryView query={query} errorText={LOAD_ERROR} skeleton={<CarouselSkeletons />}>
        {({ meta }) => (
          <>
            {meta.requested.length === 0 && <EmptyState>Nenhuma categoria disponível.</EmptyState>}
            {meta.requested.slice(0, 1).map(shelf)}
            {children}
            {meta.requested.slice(1).map(shelf)}
            <CacheStatus {...meta.cache} />
          </>
        )}
      </QueryView>
    </div>
  );
}

function CategoryShelf({ name, books }: { name: string; books: BookCard[] }) {
  const seeAll = (
    <Link to={categoryPath(name)} aria-label={`Ver todos de ${name}`} className="link shrink-0 py-3 text-sm">
      Ver todos
    </Link>
  );
  return (
    <KeptMarkup shows={["category", name, books.slice(0, SCREENFUL), books.length]}>
      <Carousel title={name} action={seeAll}>
        {books.map((book) => (
          <li key={book.id}>
            <HomeBookCard book={book} />
          </li>
        ))}
      </Carousel>
    </KeptMarkup>
  );
}

function CarouselSkeletons() {
  return [1, 2, 3].map((row) => (
    <div key={row} className="mb-8">
      <Skeleton className="my-2.5 h-7 w-44" />
      <BookCardSkeletons count={5} className="shelf overflow-hidden" />
    </div>
  ));
}

function CacheStatus({ hit, updatedAt }: { hit: boolean; updatedAt: string }) {
  const queryClient = useQueryClient();
  const [now, setNow] = useState(0);
  useEffect(() => {
    setNow(Date.now());
    const timer = setInterval(() => setNow(Date.now()), SECOND);
    return () => clearInterval(timer);
  }, []);
  const refresh = useMutation({
    meta: { keepsQueries: true },
    mutationFn: () => api("GET /books/home", { query: { force: "1" } }),
    onSuccess: (home) => queryClient.setQueryData(homeQuery.queryKey, home),
    onError: toastFailure(LOAD_ERROR),
  });

  const seconds = Math.max(0, Math.floor((now - Date.parse(updatedAt)) / SECOND));
  return (
    <div className="flex flex-wrap items-center justify-center gap-x-3 text-muted text-sm tabular-nums">
      <span>{hit ? "Lista em cache" : "Cache renovado"}</span>
      <span>{`Atualizado há ${seconds} s`}</span>
      <Button variant="ghost" size="sm" disabled={refresh.isPending} onClick={() => refresh.mutate()}>
        <RefreshCw size={15} />
        Atualizar
      </Button>
    </div>
  );
}
