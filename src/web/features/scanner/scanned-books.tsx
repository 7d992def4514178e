import { ScanBarcode } from "lucide-react";
import type { ComponentType } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { BookLine } from "~/web/ui/book-line";
import { ButtonLink } from "~/web/ui/button";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";
import { useScans } from "./scans";

interface Props {
  Shelver: ComponentType<{ book: BookCard; among: string[]; editionId: string }>;
}

export function ScannedBooks({ Shelver }: Props) {
  const scans = useScans();
  const among = scans.data?.flatMap(({ found }) => found?.book.id ?? []) ?? [];
  return (
    <QueryView query={scans} errorText="Erro na busca." skeleton={<Skeleton className="h-42" />}>
      {(results) =>
        results.length === 0 ? (
          <EmptyState icon={ScanBarcode}>Os livros escaneados aparecem aqui.</EmptyState>
        ) : (
          <ul aria-label="Livros escaneados" className="space-y-3">
            {results.map(({ isbn13, found }) => (
              <li key={isbn13} className="panel grid grid-cols-[minmax(0,1fr)_9rem] items-center gap-x-3 gap-y-2 p-3">
                <div className="col-span-full">
                  {found ? (
                    <BookLine
                      book={{
                        ...found.book,
                        title: found.edition.title,
                        cover: found.edition.cover ?? found.book.cover,
                      }}
                    />
                  ) : (
                    <p className="font-semibold font-serif">Ainda não está no catálogo</p>
                  )}
                </div>
                <div className="text-muted text-xs">
                  <p className="truncate">
                    {[found?.edition.publisher, found?.edition.year].filter(Boolean).join(" · ")}
                  </p>
                  <p>{`ISBN ${isbn13}`}</p>
                </div>
                {found ? (
                  <Shelver book={found.book} among={among} editionId={found.edition.id} />
                ) : (
                  <ButtonLink to={`/adicionar-livro?isbn=${isbn13}`} variant="secondary" size="sm">
                    Adicionar livro
                  </ButtonLink>
                )}
              </li>
            ))}
          </ul>
        )
      }
    </QueryView>
  );
}
