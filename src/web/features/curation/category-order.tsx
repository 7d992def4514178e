import { ArrowDown, ArrowUp, LayoutList, X } from "lucide-react";
import { countOf } from "~/common/numbers";
import type { Category } from "~/contracts/curation/shapes";
import { IconButton } from "~/web/ui/button";
import { EmptyState } from "~/web/ui/states";

const MOVES = [
  { verb: "Subir", Icon: ArrowUp, step: -1 },
  { verb: "Descer", Icon: ArrowDown, step: 1 },
];

export function CategoryOrder({
  categories,
  onChange,
}: {
  categories: Category[];
  onChange: (next: Category[]) => void;
}) {
  if (categories.length === 0) {
    return (
      <EmptyState icon={LayoutList}>
        Sem uma escolha sua, a página inicial mostra as categorias com mais livros procurados em português.
      </EmptyState>
    );
  }
  return (
    <ol className="panel divide-y divide-line">
      {categories.map((category, position) => {
        const others = categories.toSpliced(position, 1);
        return (
          <li key={category._id} className="flex items-center py-2 pr-1 pl-4">
            <p className="wrap-anywhere min-w-0 flex-1">
              <span className="block font-semibold font-serif">{category.name}</span>
              <span className="text-muted text-sm">{countOf(category.bookCount, "livro")}</span>
            </p>
            {MOVES.map(({ verb, Icon, step }) => {
              const canMove = categories[position + step] !== undefined;
              return (
                // Not `disabled`, which would drop the keyboard's focus when the category reaches an end.
                <IconButton
                  key={verb}
                  label={`${verb} ${category.name}`}
                  aria-disabled={!canMove}
                  className="aria-disabled:opacity-35"
                  onClick={() => canMove && onChange(others.toSpliced(position + step, 0, category))}
                >
                  <Icon size={18} />
                </IconButton>
              );
            })}
            <IconButton label={`Tirar ${category.name} da página inicial`} onClick={() => onChange(others)}>
              <X size={18} />
            </IconButton>
          </li>
        );
      })}
    </ol>
  );
}
