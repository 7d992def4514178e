import { PlanCard } from "~/web/features/subscriptions/plan-card";
import { SubscriptionPanel } from "~/web/features/subscriptions/subscription-panel";
import { PrivatePage } from "~/web/ui/private-page";

export default function Subscription() {
  // The status and the button lead: the list of benefits would push them off a phone's screen.
  return (
    <PrivatePage
      title="Premium"
      lead="Mais espaço para o que você escreve, e um apoio para a comunidade continuar de pé."
    >
      <div className="loads-in-order grid grid-cols-1 items-start gap-6 lg:grid-cols-2">
        <div className="space-y-6">
          <SubscriptionPanel />
        </div>
        <PlanCard />
      </div>
    </PrivatePage>
  );
}
