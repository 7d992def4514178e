import { useMutation } from "@tanstack/react-query";
import type { Account } from "~/contracts/accounts/shapes";
import { WITHDRAWAL_DAYS } from "~/contracts/subscriptions/limits";
import { signOut } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { useOpener } from "~/web/ui/opener";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { ProofForm, type Proofs } from "./proof-form";
import { Section } from "./section";

export function EraseSection({ user }: { user: Account }) {
  const opener = useOpener();
  return (
    <Section
      title="Exclusão da conta"
      description="Apaga para sempre sua conta e tudo o que você escreveu. Baixe seus dados antes, se quiser guardá-los."
      actions={
        <Button variant="danger" size="sm" {...opener.button}>
          Excluir conta
        </Button>
      }
    >
      {opener.show(<EraseDialog user={user} onClose={opener.close} />)}
    </Section>
  );
}

function EraseDialog({ user, onClose }: { user: Account; onClose: () => void }) {
  const erase = useMutation({
    meta: { keepsQueries: true },
    mutationFn: (body: Proofs) => api("DELETE /users/me", { body }),
    onSuccess() {
      signOut();
      toast.success("Seus dados foram apagados. Boas leituras!", "Conta excluída");
    },
  });
  return (
    <Dialog title="Excluir sua conta?" description="Não dá para desfazer." onClose={onClose}>
      <ProofForm
        mutation={erase}
        asks={user.hasTwoStep ? ["currentPassword", "code"] : ["currentPassword"]}
        submitLabel="Excluir para sempre"
        isDestructive
        onCancel={onClose}
      >
        <ul className="list-disc space-y-1 pl-5">
          <li>Seu perfil, biblioteca, diário, citações, reviews, comentários e listas são apagados.</li>
          <li>Um clube seu que tenha outros membros passa para um deles.</li>
          <li>
            Se você assina o Premium, a cobrança é cancelada e os dias restantes se perdem. Até {WITHDRAWAL_DAYS} dias
            depois de assinar, o que você pagou é reembolsado.
          </li>
          <li>Ficam só os registros que a lei manda guardar: os de pagamento e, por seis meses, os de acesso.</li>
        </ul>
      </ProofForm>
    </Dialog>
  );
}
