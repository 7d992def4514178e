import { useMutation } from "@tanstack/react-query";
import type { Account } from "~/contracts/accounts/shapes";
import { errorMessage } from "~/web/core/api-errors";
import { Button } from "~/web/ui/button";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast } from "~/web/ui/toast";
import { api } from "./api";

export function EraseAccount({ user, onErased }: { user: Account; onErased: () => void }) {
  const erase = useMutation({
    mutationFn: (email: string) => api("DELETE /users/admin/:id", { params: { id: user._id }, body: { email } }),
    onSuccess() {
      toast.success("Conta excluída.");
      onErased();
    },
  });
  return (
    <details className="mt-2 border-line border-t pt-2">
      <summary className="py-2.5 font-semibold">Excluir a conta a pedido</summary>
      <p className="text-muted text-sm">
        Apaga o perfil, a biblioteca, as reviews e os comentários de {user.name} e cancela a assinatura. Não dá para
        desfazer: confirme antes que o pedido veio mesmo de quem criou a conta.
      </p>
      <Form className="mt-3 space-y-3" onSubmit={({ requester = "" }) => erase.mutate(requester)}>
        <TextField
          label="Endereço de quem pediu"
          name="requester"
          type="email"
          required
          autoComplete="off"
          hint="Precisa ser o email da conta."
          error={erase.isError ? errorMessage(erase.error, "Não foi possível excluir a conta.") : undefined}
        />
        <Button type="submit" variant="danger" size="sm" disabled={erase.isPending}>
          Excluir definitivamente
        </Button>
      </Form>
    </details>
  );
}
