import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { Loading, Skeleton } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { PremiumInvitation } from "./premium-invitation";
import { Selection } from "./selection";
import { Statistics } from "./statistics";
import { YearComparison } from "./year-comparison";

const VIEWS = { "": "Por ano", filtrar: "Filtrar", comparar: "Comparar anos" };

export function StatisticsViews() {
  const address = useAddress();
  const view = (["filtrar", "comparar"] as const).find((name) => name === address.get("ver")) ?? "";
  return (
    <>
      <ViewChips label="Tipo de estatística" views={VIEWS} current={view} onChange={(ver) => address.set({ ver })} />
      {view ? <PremiumView isComparison={view === "comparar"} /> : <Statistics />}
    </>
  );
}

function PremiumView({ isComparison }: { isComparison: boolean }) {
  const { user, isPremium } = useSession();
  if (!user)
    return (
      <Loading>
        <Skeleton className="h-112" />
      </Loading>
    );
  if (!isPremium) return <PremiumInvitation isComparison={isComparison} />;
  return isComparison ? <YearComparison /> : <Selection />;
}
