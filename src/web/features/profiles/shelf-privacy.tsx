import { useMutation, useQueryClient } from "@tanstack/react-query";
import type { Account } from "~/contracts/accounts/shapes";
import type { ShelfVisibility } from "~/contracts/profiles/limits";
import { type Draft, useEdits } from "~/web/core/draft";
import { sessionQuery } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { Options, SelectField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { toast, toastFailure } from "~/web/ui/toast";
import { PreviewLinks } from "./preview";
import { api } from "./queries";

const AUDIENCES: Record<ShelfVisibility, string> = {
  private: "Só eu",
  members: "Quem tem conta",
  public: "Todo mundo",
};

/** It waits for a button: arrow keys pass through every option, and opening a shelf shares her added books for good. */
export function ShelfPrivacy({ account: saved }: { account: Account }) {
  const account = useEdits(saved);
  const { shelfVisibility } = account.changes;
  const queryClient = useQueryClient();
  const save = useMutation({
    mutationFn: () => api("PATCH /users", { body: { shelfVisibility } }),
    onSuccess({ user }) {
      queryClient.setQueryData(sessionQuery.queryKey, user);
      account.discard();
      toast.success(user.shelfVisibility === "private" ? "Só você vê sua estante." : "Sua estante está no perfil.");
    },
    onError: toastFailure("Falha ao salvar."),
  });
  return (
    <Form className="mt-6 rounded-2xl bg-sunken px-4 pt-4 pb-1" onSubmit={() => save.mutate()}>
      <ShelfVisibilityField account={account} />
      {shelfVisibility && (
        <Button type="submit" size="sm" className="mt-3">
          Salvar
        </Button>
      )}
      <div className="flex gap-5">
        <PreviewLinks userId={saved._id} />
      </div>
    </Form>
  );
}

export function ShelfVisibilityField({ account }: { account: Draft<Account> }) {
  const { membersOnly, shelfVisibility } = account.values;
  const limit =
    membersOnly && shelfVisibility === "public" ? "Visitantes não a veem, porque seu perfil é fechado para eles. " : "";
  return (
    <SelectField
      label="Quem vê minha estante"
      hint={`${limit}Ela mostra seus livros, favoritos e meta. Anotações, etiquetas, empréstimos e notas privadas nunca aparecem.`}
      {...account.field("shelfVisibility")}
    >
      <Options labels={AUDIENCES} />
    </SelectField>
  );
}
