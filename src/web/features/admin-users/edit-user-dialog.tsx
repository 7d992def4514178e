import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { ADMIN_PASSWORD_MIN, BIO_MAX } from "~/contracts/accounts/limits";
import type { Account } from "~/contracts/accounts/shapes";
import type { UserEdit } from "~/contracts/admin-users/calls";
import { useEdits } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { CurrentPasswordField, NewPasswordField } from "~/web/ui/credential-fields";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox, SelectField, TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast } from "~/web/ui/toast";
import { AccessTools } from "./access-tools";
import { api } from "./api";
import { EraseAccount } from "./erase-account";

export function EditUserDialog({ user, onClose }: { user: Account; onClose: () => void }) {
  const { calendarDate } = useDates();
  const isSelf = useSession().user?._id === user._id;
  const saved = {
    name: user.name,
    email: user.email,
    role: user.role,
    isLibrarian: user.isLibrarian,
    bio: user.bio ?? "",
    premiumUntil: user.premiumUntil ? calendarDate(user.premiumUntil) : "",
    password: "",
  };
  const edits = useEdits(saved);
  const { values, field } = edits;
  const [seenPremiumUntil] = useState(user.premiumUntil);
  const save = useMutation({
    mutationFn: (body: UserEdit) => api("PATCH /users/admin/:id", { params: { id: user._id }, body }),
    onSuccess() {
      toast.success("Usuário atualizado.");
      onClose();
    },
  });

  function submit({ currentPassword }: Record<string, string>) {
    if (values.password && values.password.length < ADMIN_PASSWORD_MIN) {
      return toast.error(`Mínimo de ${ADMIN_PASSWORD_MIN} caracteres.`, "Senha muito curta");
    }
    const changes = Object.fromEntries(
      Object.entries(edits.changes).map(([name, value]) => [name, value === "" ? null : value]),
    );
    save.mutate({ ...changes, seenPremiumUntil, seenBio: edits.seen("bio", save.error), currentPassword });
  }

  return (
    <Dialog
      title="Editar usuário"
      description={`Usuário ${user._id}. As alterações ficam registradas na auditoria.`}
      onClose={onClose}
    >
      <Form className="space-y-4" onSubmit={submit}>
        <TextField label="Nome" required autoComplete="off" {...field("name")} />
        <TextField label="Email" type="email" required autoComplete="off" {...field("email")} />
        <div className="grid gap-4 sm:grid-cols-2">
          <SelectField label="Papel" {...field("role")}>
            <option value="user">Usuário</option>
            <option value="admin">Admin</option>
          </SelectField>
          <TextField
            label="Premium até"
            type="date"
            max="9999-12-30"
            hint="Em branco, remove o Premium."
            {...field("premiumUntil")}
          />
        </div>
        {values.role === "user" && (
          <Checkbox label="Bibliotecário: cuida do catálogo, sem ver dados pessoais" {...edits.tick("isLibrarian")} />
        )}
        <TextArea label="Bio" rows={2} limit={BIO_MAX} {...field("bio")} />
        <OtherVersion draft={edits} name="bio" />
        <NewPasswordField
          hint="Em branco, continua a mesma. Trocar encerra as sessões."
          failure={null}
          {...field("password")}
        />
        {isSelf && (values.password || values.email !== saved.email) && <CurrentPasswordField failure={null} />}
        <SubmitRow mutation={save} errorText="Falha ao atualizar usuário." onCancel={onClose}>
          Salvar
        </SubmitRow>
      </Form>
      {!isSelf && <AccessTools user={user} />}
      {!isSelf && <EraseAccount user={user} onErased={onClose} />}
    </Dialog>
  );
}
