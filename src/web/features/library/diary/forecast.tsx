import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { fractionOf } from "~/contracts/library/progress";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import type { LibraryItem } from "~/contracts/library/shapes";
import { rhythmQuery } from "./queries";

export function Forecast({ item }: { item: LibraryItem }) {
  const forecast = useQuery(rhythmQuery).data?.forecasts.find((each) => each.itemId === item._id);
  const lacksLength = item.progress && fractionOf(item.progress, item) === null;
  const prompt = lacksLength ? "Informe o total para ver quanto falta" : "Até onde você leu hoje?";
  return (
    <p className="h-5 truncate text-muted text-sm" title={forecast && formatReadingDate(forecast.date)}>
      {forecast ? `Neste ritmo, você termina em ${countOf(forecast.days, "dia")}` : prompt}
    </p>
  );
}
