import type { UseQueryResult } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { countOf, formatNumber } from "~/common/numbers";
import type { Onlooker } from "~/contracts/profiles/limits";
import type { Goal } from "~/contracts/reading-stats/shapes";
import type { ShelfItem, Showcase } from "~/contracts/shelves/shapes";
import { Button, ButtonLink } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { EmptyState, QueryView } from "~/web/ui/states";
import { Covers, CoverWall } from "./cover-wall";

const FavouritesDialog = lazyPart(() => import("./favourites-dialog"));

const ROW = "grid-cols-4 sm:grid-cols-6 max-sm:*:nth-[n+5]:hidden";

interface Props {
  userId: string;
  query: UseQueryResult<Showcase>;
  as?: Onlooker;
  isOwn: boolean;
}

export function ShownShelf({ userId, query, as, isOwn }: Props) {
  return (
    <div className="mt-8 space-y-8">
      <QueryView query={query} errorText="Erro ao carregar a estante.">
        {(showcase) => {
          const { favourites, reading, goal, counts, inCommon } = showcase;
          if (!Object.values(counts).some(Boolean)) {
            const action = isOwn && (
              <ButtonLink to="/importar" variant="secondary">
                Trazer meus livros
              </ButtonLink>
            );
            return <EmptyState action={action}>Ainda não há livros nesta estante.</EmptyState>;
          }
          return (
            <>
              {(isOwn || favourites.length > 0) && <Favourites items={favourites} isOwn={isOwn} />}
              {reading.length > 0 && (
                <Part title="Lendo agora">
                  <Covers items={reading} className={ROW} />
                </Part>
              )}
              {goal && <GoalLine goal={goal} />}
              {inCommon.total > 0 && (
                <Part
                  title={`${countOf(inCommon.total, "livro")} em comum`}
                  action={
                    <Link to="?estante=em-comum#estante" className="link py-3 text-sm">
                      Ver todos
                    </Link>
                  }
                >
                  <Covers items={inCommon.items} className={ROW} />
                </Part>
              )}
              <CoverWall userId={userId} showcase={showcase} as={as} />
            </>
          );
        }}
      </QueryView>
    </div>
  );
}

function Favourites({ items, isOwn }: { items: ShelfItem[]; isOwn: boolean }) {
  const [isChoosing, setChoosing] = useState(false);
  const choose = (
    <Button variant="secondary" size="sm" onClick={() => setChoosing(true)}>
      Escolher favoritos
    </Button>
  );
  return (
    <Part title="Favoritos" action={isOwn && choose}>
      {items.length > 0 ? (
        <Covers items={items} className="grid-cols-4" />
      ) : (
        <p className="text-muted">Escolha quatro livros que dizem quem você é.</p>
      )}
      {isChoosing && <FavouritesDialog saved={items.map(({ book }) => book)} onClose={() => setChoosing(false)} />}
    </Part>
  );
}

function GoalLine({ goal: { year, unit, target, done } }: { goal: Goal }) {
  return (
    <section className="panel p-4 sm:p-5">
      <div className="mb-3 flex flex-wrap items-baseline justify-between gap-x-4">
        <h2 className="font-semibold font-serif text-lg">{`Meta de ${year}`}</h2>
        <p className="text-muted text-sm">
          {`${formatNumber(done)} de ${countOf(target, unit === "books" ? "livro" : "página")}${done >= target ? ". Cumprida!" : ""}`}
        </p>
      </div>
      <Meter value={done} max={target} className="h-2.5" />
    </section>
  );
}

function Part({ title, action, children }: { title: string; action?: ReactNode; children: ReactNode }) {
  return (
    <section aria-label={title}>
      <div className="mb-2 flex min-h-11 items-center justify-between gap-4">
        <h2 className="section-title">{title}</h2>
        {action}
      </div>
      {children}
    </section>
  );
}
