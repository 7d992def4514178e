import { useQuery } from "@tanstack/react-query";
import { clsx } from "clsx";
import { Link, useNavigate } from "react-router";
import { formatNumber } from "~/common/numbers";
import type { Onlooker } from "~/contracts/profiles/limits";
import type { ShelfItem, Showcase } from "~/contracts/shelves/shapes";
import { useAddress } from "~/web/core/address";
import { BookCover } from "~/web/ui/book-cover";
import { SelectField } from "~/web/ui/fields";
import { PagedView } from "~/web/ui/paged-view";
import { Stars } from "~/web/ui/stars";
import { EmptyState } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { wallQuery } from "./queries";
import { wallIn, wallsOf } from "./walls";

export function CoverWall({ userId, showcase, as }: { userId: string; showcase: Showcase; as?: Onlooker }) {
  const [address, navigate] = [useAddress(), useNavigate()];
  const { name, filter } = wallIn(address.search, showcase);
  const query = useQuery(wallQuery(userId, { ...filter, as }));
  const views = wallsOf(showcase).map(({ name, label, count }) => [name, `${label} · ${formatNumber(count)}`]);
  const showPage = (page: number) =>
    navigate(`?${new URLSearchParams({ ...Object.fromEntries(address.search), page: String(page) })}#estante`);
  return (
    <section id="estante" aria-label="Estante">
      <div className="mb-3 flex min-h-12 items-center justify-between gap-4">
        <h2 className="section-title">Estante</h2>
        {name === "lidos" && showcase.years.length > 0 && (
          <SelectField
            label="Ano da leitura"
            hideLabel
            value={filter.year ?? ""}
            onChange={({ target }) => address.set({ ano: target.value })}
          >
            <option value="">Todos os anos</option>
            {showcase.years.map(({ year, count }) => (
              <option key={year} value={year}>{`${year} (${formatNumber(count)})`}</option>
            ))}
          </SelectField>
        )}
      </div>
      <ViewChips
        label="Prateleiras"
        views={Object.fromEntries(views)}
        current={name}
        onChange={(estante) => address.set({ estante, ano: undefined })}
      />
      <PagedView
        query={query}
        errorText="Erro ao carregar a estante."
        empty={<EmptyState>Nenhum livro aqui.</EmptyState>}
        onPage={showPage}
      >
        {({ items }) => (
          <Covers
            items={items}
            className={clsx("grid-cols-4 sm:grid-cols-6", query.isPlaceholderData && "opacity-60")}
          />
        )}
      </PagedView>
    </section>
  );
}

export function Covers({ items, className }: { items: ShelfItem[]; className: string }) {
  return (
    <ul className={`grid gap-3 sm:gap-5 ${className}`}>
      {items.map(({ book, rating }) => (
        <li key={book.id} className="text-center text-[0.6875rem] sm:text-sm">
          <Link
            to={`/livro/${book.id}`}
            aria-label={book.title}
            title={book.title}
            className="block transition-transform hover:-translate-y-1"
          >
            <BookCover book={book} />
          </Link>
          {rating !== null && <Stars value={rating} className="mt-1.5" />}
        </li>
      ))}
    </ul>
  );
}
