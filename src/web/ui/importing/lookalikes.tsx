import type { Preview } from "~/contracts/shelf-import/shapes";
import { Checkbox } from "~/web/ui/fields";

export function Lookalikes({ books }: { books: Preview["lookalikes"] }) {
  if (books.length === 0) return null;
  return (
    <fieldset className="min-w-0">
      <legend className="font-semibold">É o mesmo livro?</legend>
      <p className="mb-2 text-muted text-sm">Marque os que forem. Os outros entram como livros à parte.</p>
      <div className="panel max-h-80 overflow-y-auto px-4 py-2">
        {books.map(({ row, title, catalogueTitle }) => (
          <Checkbox key={row} name={`same-${row}`} label={title} hint={`No catálogo: ${catalogueTitle}`} />
        ))}
      </div>
    </fieldset>
  );
}
