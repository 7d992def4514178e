import { ListChecks } from "lucide-react";
import { Link } from "react-router";
import type { SeriesProgress } from "~/contracts/series-progress/calls";
import { errorStatus } from "~/web/core/api-errors";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { Meter } from "~/web/ui/meter";
import { useOpener } from "~/web/ui/opener";
import { QueryView, Skeleton } from "~/web/ui/states";
import { tallyText, useSeriesProgress } from "./queries";

const MarkVolumesDialog = lazyPart(() => import("./mark-volumes-dialog"));

export default function ProgressPanel({ seriesId }: { seriesId: string }) {
  const query = useSeriesProgress(seriesId);
  const marker = useOpener();
  // A series of other readers' books has nothing to count until she shelves one.
  if (errorStatus(query.error) === 404) return null;
  return (
    <QueryView query={query} errorText="Erro ao carregar seu progresso." skeleton={<Skeleton className="h-30" />}>
      {(progress) => (
        <section aria-label="Seu progresso" className="panel flex h-30 flex-col justify-between px-4 pt-3 pb-4">
          <div className="flex min-h-11 items-center justify-between gap-2">
            <p className="font-semibold font-serif text-lg leading-tight">{tallyText(progress)}</p>
            {progress.numbers.length > 0 && (
              <Button variant="secondary" size="sm" className="shrink-0" {...marker.button}>
                <ListChecks size={16} />
                Marcar volumes
              </Button>
            )}
          </div>
          <Meter value={progress.read} max={progress.total} />
          <p className="truncate text-muted text-sm">
            <WhatComesNext {...progress} />
          </p>
          {marker.show(<MarkVolumesDialog seriesId={seriesId} numbers={progress.numbers} onClose={marker.close} />)}
        </section>
      )}
    </QueryView>
  );
}

function WhatComesNext({ next, read, total, held }: SeriesProgress) {
  const current = held.find(({ status }) => status === "reading")?.book;
  const book = current ?? next;
  if (!book) return read === total ? "Você leu todos os volumes do catálogo." : "Marque os volumes que você já leu.";
  const lead = read > 0 ? "Próximo: " : "Comece por ";
  return (
    <>
      {current ? "Lendo agora: " : lead}
      <Link to={`/livro/${book.id}`} className="link">
        {book.title}
      </Link>
    </>
  );
}
