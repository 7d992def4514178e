import { useMutation } from "@tanstack/react-query";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { useOpener } from "~/web/ui/opener";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function Withdrawal({ subscriptionId, until }: { subscriptionId: string; until: string }) {
  const { date } = useDates();
  const opener = useOpener();
  const withdraw = useMutation({
    mutationFn: () => api("POST /subscription/:id/withdraw", { params: { id: subscriptionId } }),
    onSuccess({ subscription: { isClosing, isRefunding } }) {
      const title = "Desistência registrada";
      if (isClosing || isRefunding) toast.info("O reembolso aguarda o provedor de pagamento. Avisaremos você.", title);
      else toast.success("A assinatura foi cancelada, e o que foi pago volta pelo mesmo meio de pagamento.", title);
    },
    onError: toastFailure("Falha ao registrar a desistência."),
    onSettled: opener.close,
  });
  return (
    <div className="mt-4 space-y-3 rounded-xl bg-sunken p-4">
      <p className="text-sm">{`Mudou de ideia? Até ${date(until)} você pode desistir e receber de volta tudo o que pagou.`}</p>
      <Button variant="secondary" size="sm" {...opener.button}>
        Desistir e receber reembolso
      </Button>
      {opener.show(
        <ConfirmDialog
          title="Desistir da assinatura?"
          description="A assinatura é cancelada, o valor pago volta pelo mesmo meio de pagamento e os dias de Premium desses pagamentos terminam agora."
          confirmLabel={withdraw.isPending ? "Enviando..." : "Sim, desistir"}
          cancelLabel="Voltar"
          isPending={withdraw.isPending}
          onConfirm={() => withdraw.mutate()}
          onClose={opener.close}
        />,
      )}
    </div>
  );
}
