import type { ReactNode } from "react";
import { isClosed } from "~/contracts/subscriptions/limits";
import type { OwnSubscription } from "~/contracts/subscriptions/shapes";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { buttonClass } from "~/web/ui/button";
import { toastFailure } from "~/web/ui/toast";
import { CancelButton } from "./cancel-button";
import { explain } from "./explanation";
import { ReloadButton } from "./reload-button";
import { StatusBadge } from "./status-badge";

export function CurrentSubscription({ subscription }: { subscription: OwnSubscription }) {
  const { _id, status, startDate, endDate, checkoutUrl, emailPay, isUnpaid } = subscription;
  const note = explain(subscription);
  return (
    <SubscriptionRecord {...{ status, startDate, endDate, emailPay, isUnpaid, note }}>
      {checkoutUrl && (
        <a href={checkoutUrl} className={buttonClass()}>
          Continuar pagamento
        </a>
      )}
      <ReloadButton />
      {!isClosed(status) && (
        <CancelButton
          subscriptionId={_id}
          consequence={
            status === "pending"
              ? "O link de pagamento deixa de valer. Você pode assinar de novo quando quiser."
              : "As cobranças param agora, e os dias que você já pagou continuam seus."
          }
          onFailure={toastFailure("Falha ao cancelar assinatura.")}
        >
          Cancelar Assinatura
        </CancelButton>
      )}
    </SubscriptionRecord>
  );
}

/** Stands for Premium that no subscription explains, such as a gift. */
export function LegacyRecord({ premiumUntil }: { premiumUntil: string | null }) {
  const note = "Seu Premium não vem de uma assinatura, então não há cobrança nem o que cancelar.";
  return (
    <SubscriptionRecord status="active" startDate={null} endDate={premiumUntil} emailPay={null} note={note}>
      <ReloadButton />
    </SubscriptionRecord>
  );
}

interface RecordProps extends Pick<OwnSubscription, "status" | "endDate" | "emailPay"> {
  startDate: string | null;
  isUnpaid?: boolean;
  note: string;
  children: ReactNode;
}

function SubscriptionRecord({ status, startDate, endDate, emailPay, isUnpaid, note, children }: RecordProps) {
  const { date } = useDates();
  const { user, isPremium } = useSession();
  return (
    <section aria-labelledby="subscription-title" className="panel p-5 sm:p-6">
      <h2 id="subscription-title" className="section-title">
        Sua assinatura
      </h2>
      <dl className="mt-5 grid grid-cols-[repeat(3,auto)] gap-4 [&_dd]:mt-1 [&_dd]:font-medium">
        <Fact name="Status">
          <StatusBadge status={status} isUnpaid={isUnpaid} />
        </Fact>
        <Fact name="Início">{startDate ? date(startDate) : "—"}</Fact>
        <Fact name="Fim">{endDate ? date(endDate) : "—"}</Fact>
      </dl>
      <div aria-live="polite" className="mt-5 space-y-2">
        {isPremium && user?.premiumUntil && (
          <p className="font-semibold text-gold">{`Você é Premium até ${date(user.premiumUntil)}.`}</p>
        )}
        <p className="text-muted">{note}</p>
        {emailPay && !isClosed(status) && (
          <p className="text-muted text-sm wrap-anywhere">{`Cobrança em ${emailPay}`}</p>
        )}
      </div>
      <div className="mt-5 flex flex-wrap gap-3 max-sm:flex-col">{children}</div>
    </section>
  );
}

function Fact({ name, children }: { name: string; children: ReactNode }) {
  return (
    <div>
      <dt className="eyebrow">{name}</dt>
      <dd>{children}</dd>
    </div>
  );
}
