import { useQuery } from "@tanstack/react-query";
import { Check } from "lucide-react";
import { Link } from "react-router";
import { formatNumber } from "~/common/numbers";
import { progressText } from "~/contracts/library/progress";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { LibraryItem, Reading } from "~/contracts/library/shapes";
import { Button } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { StoryLink } from "~/web/ui/share/story-link";
import { Stars } from "~/web/ui/stars";
import { Forecast } from "./diary/forecast";
import { FinishDialog, ProgressButton } from "./progress-button";
import { itemQuery } from "./queries";

const MOST_READINGS = 3;

/** On a book's page: the reader's own stars, progress and dates. */
export default function OwnReading({ item }: { item: LibraryItem }) {
  const { _id: id, status, rating, progress } = item;
  const finishing = useOpener();
  const readings = useQuery(itemQuery(id)).data?.readings ?? [];
  const hasFinished = readings.some(({ outcome }) => outcome === "finished");
  return (
    <section aria-label="Sua leitura" className="panel space-y-1 p-4 pb-2">
      <div className="flex flex-wrap items-center justify-between gap-x-3">
        <p className="font-semibold font-serif">Sua leitura</p>
        {rating !== null && (
          <p className="flex items-center gap-1.5 font-semibold">
            <Stars value={rating} />
            {formatNumber(rating)}
          </p>
        )}
      </div>
      <div className="min-h-5 text-muted text-sm">
        {readings.slice(-MOST_READINGS).map((reading) => (
          <p key={reading.id}>{datesOf(reading, hasFinished)}</p>
        ))}
        {status === "abandoned" && progress && <p>{progressText(progress)}</p>}
      </div>
      {status === "reading" && (
        <>
          <ProgressButton item={item} />
          <Forecast item={item} />
        </>
      )}
      <div className="flex items-center justify-between">
        <Link to={`/diario?livro=${id}`} className="link py-3 text-sm">
          Ver diário
        </Link>
        {status === "read" && <StoryLink to={`/cartao/livro/${id}`} className="-mr-2 px-2" />}
        {status === "reading" && (
          <Button variant="ghost" size="sm" className="-mr-2 px-2" {...finishing.button}>
            <Check size={16} />
            Terminei
          </Button>
        )}
      </div>
      {finishing.show(<FinishDialog item={item} onClose={finishing.close} />)}
    </section>
  );
}

function datesOf({ outcome, startedOn, finishedOn }: Reading, hasFinished: boolean): string {
  const [start, end] = [startedOn, finishedOn].map((date) => date && formatReadingDate(date));
  if (outcome === "reading" && hasFinished) return start ? `Relendo desde ${start}` : "Relendo";
  if (outcome === "reading") return start ? `Começou em ${start}` : "Em andamento";
  if (outcome === "abandoned") return end ? `Parou em ${end}` : "Parou no meio";
  if (start && end && start !== end) return `De ${start} a ${end}`;
  return end ? `Terminou em ${end}` : "Concluída, sem data";
}
