import { useState } from "react";
import { useSession } from "~/web/core/session";
import { PlanCard } from "~/web/features/subscriptions/plan-card";
import { SubscriptionPanel } from "~/web/features/subscriptions/subscription-panel";
import { PrivatePage } from "~/web/ui/private-page";

export default function Subscription() {
  // A subscriber comes for the status, which the plan would push off a phone's screen. Decided once, so nothing jumps.
  const [statusLeads] = useState(useSession().isPremium);
  return (
    <PrivatePage
      title="Premium"
      lead="Mais espaço para o que você escreve, e um apoio para a comunidade continuar de pé."
    >
      <div className="loads-in-order grid grid-cols-1 items-start gap-6 lg:grid-cols-2">
        {!statusLeads && <PlanCard />}
        <div className="space-y-6">
          <SubscriptionPanel />
        </div>
        {statusLeads && <PlanCard />}
      </div>
    </PrivatePage>
  );
}
