import { useQuery } from "@tanstack/react-query";
import { countOf } from "~/common/numbers";
import { formatReadingDate } from "~/contracts/library/reading-dates";
import { rhythmQuery } from "./queries";

export function Forecast({ itemId }: { itemId: string }) {
  const forecast = useQuery(rhythmQuery).data?.forecasts.find((each) => each.itemId === itemId);
  return (
    <p className="h-5 truncate text-muted text-sm" title={forecast && formatReadingDate(forecast.date)}>
      {forecast ? `Neste ritmo, você termina em ${countOf(forecast.days, "dia")}` : "Até onde você leu hoje?"}
    </p>
  );
}
