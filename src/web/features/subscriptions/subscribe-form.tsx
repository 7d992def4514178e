import { useMutation } from "@tanstack/react-query";
import { Link } from "react-router";
import { formatMoney } from "~/common/numbers";
import { contractClauses } from "~/contracts/subscriptions/contract";
import type { OwnSubscription } from "~/contracts/subscriptions/shapes";
import { errorMessage, errorStatus, fieldError } from "~/web/core/api-errors";
import { useSession } from "~/web/core/session";
import { useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast } from "~/web/ui/toast";
import { api, type Plan } from "./queries";

export function SubscribeForm({ plan, current }: { plan: Plan; current: OwnSubscription | null }) {
  const replaceUnpaid = current?.isUnpaid;
  const site = useSite();
  const { user } = useSession();
  const subscribe = useMutation({
    mutationFn: (emailPay: string) =>
      api("POST /subscription", { body: { planType: "premium", emailPay, replaceUnpaid } }),
    onSuccess({ init_point }) {
      if (init_point) location.assign(init_point);
      else toast.error("Não veio a URL de pagamento.", "Resposta inesperada");
    },
    onError(error) {
      if (errorStatus(error) === 409) toast.warning("Cancele a atual antes de iniciar outra.", "Já possui assinatura");
      else toast.error(errorMessage(error, "Falha ao iniciar assinatura."));
    },
  });
  const action = replaceUnpaid ? "Pagar de outra forma" : "Assinar Premium";

  return (
    <Form
      noValidate
      aria-labelledby="subscribe-title"
      className="panel space-y-5 p-5 sm:p-6"
      onSubmit={({ emailPay = "" }) => {
        if (emailPay.trim()) subscribe.mutate(emailPay);
        else toast.warning("Informe o email para cobrança.", "Email obrigatório");
      }}
    >
      <h2 className="section-title">
        {replaceUnpaid ? "Trocar a forma de pagamento" : `Assine por ${formatMoney(plan.amount)} ao mês`}
      </h2>
      <TextField
        label="Email para cobrança"
        name="emailPay"
        type="email"
        autoComplete="email"
        required
        defaultValue={user?.email}
        error={fieldError(subscribe.error, "emailPay")}
        hint="Use o mesmo email na página do Mercado Pago: com outro, ele recusa o pagamento."
      />
      {replaceUnpaid && (
        <p className="text-sm">A assinatura atual é cancelada e outra começa. Os dias já pagos continuam seus.</p>
      )}
      {current?.status === "paused" && <p className="text-sm">Ao assinar de novo, a assinatura pausada é cancelada.</p>}
      <Button type="submit" className="w-full" disabled={subscribe.isPending}>
        {subscribe.isPending ? "Redirecionando..." : action}
      </Button>
      <p className="text-center text-muted text-sm">
        Você paga no Mercado Pago; não vemos seus dados de pagamento. Ao assinar, você aceita o contrato abaixo e os{" "}
        <Link to="/termos" className="link">
          termos de uso
        </Link>
        .
      </p>
      <h3 id="subscribe-title" className="border-line border-t pt-5 font-semibold">
        Resumo do contrato
      </h3>
      <dl className="space-y-2 text-sm">
        {contractClauses(site, plan.amount).map(([title, clause]) => (
          <div key={title}>
            <dt className="inline font-semibold">{title}. </dt>
            <dd className="inline text-muted">{clause}</dd>
          </div>
        ))}
      </dl>
    </Form>
  );
}
