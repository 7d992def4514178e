import { useEffect, useRef, useState } from "react";
import { BIO_MAX } from "~/contracts/accounts/limits";
import type { Account } from "~/contracts/accounts/shapes";
import { errorMessage, errorStatus, fieldError } from "~/web/core/api-errors";
import { useDraft, useEdits } from "~/web/core/draft";
import { useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { ConfirmPasswordField, CurrentPasswordField, NewPasswordField } from "~/web/ui/credential-fields";
import { Checkbox, TextArea, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { OtherVersion } from "~/web/ui/other-version";
import { toast } from "~/web/ui/toast";
import { type PhotoChoice, PhotoPicker } from "./photo-picker";
import { Privacy } from "./privacy";
import { useSaveProfile } from "./save-profile";
import { ThemePicker } from "./theme-picker";

export function ProfileForm({ user, onCancel }: { user: Account; onCancel: () => void }) {
  const [photo, setPhoto] = useState<PhotoChoice>();
  const account = useEdits(user);
  const address = useEdits({ handle: user.handle ?? "" });
  const { host } = new URL(useSite().publicUrl);
  const draft = useDraft("bio", { bio: user.bio ?? "" });
  const save = useSaveProfile(draft.discard);
  const { email } = account.values;
  const [removesBio, setRemovesBio] = useState(false);
  const [changesPassword, setChangesPassword] = useState(false);
  const changesEmail = email.trim() !== "" && email.trim().toLowerCase() !== user.email;
  const form = useRef<HTMLFormElement>(null);
  // On a phone, the refused field is screens above the button.
  useEffect(() => {
    if (save.error) form.current?.querySelector<HTMLElement>("[aria-invalid=true]")?.focus();
  }, [save.error]);

  function submit(values: Record<string, string>) {
    const { password, confirmPassword, currentPassword } = values;
    if (password !== confirmPassword) return toast.error("As senhas não conferem.");
    const typed = Object.entries({
      ...account.changes,
      ...address.changes,
      ...draft.changes,
      password,
      confirmPassword,
      currentPassword,
    });
    save.mutate({
      body: {
        ...Object.fromEntries(typed.filter(([, value]) => String(value ?? "").trim())),
        seenBio: draft.seen("bio", save.error),
        ...(address.changes.handle?.trim() === "" && { removeHandle: true }),
        ...(removesBio && { removeBio: true }),
        ...(photo === "remove" && { removeImage: true }),
      },
      file: photo instanceof File ? photo : undefined,
    });
  }

  function removeBio() {
    draft.change({ bio: "" });
    setRemovesBio(true);
  }

  const photoError =
    errorStatus(save.error) === 413
      ? errorMessage(save.error, "A foto é grande demais.")
      : fieldError(save.error, "image");
  return (
    <Form ref={form} className="space-y-6" onSubmit={submit}>
      <div className="panel space-y-5 p-5 sm:p-6">
        <PhotoPicker
          person={user}
          choice={photo}
          error={save.variables?.file === photo ? photoError : undefined}
          onChange={setPhoto}
        />
        <TextField label="Nome" autoComplete="name" {...account.field("name")} error={fieldError(save.error, "name")} />
        <TextField
          label="Seu @"
          autoComplete="off"
          autoCapitalize="none"
          spellCheck={false}
          className="wrap-anywhere"
          hint={`Opcional. Seu perfil ganha o endereço ${host}/@${address.values.handle.replace("@", "").toLowerCase() || "voce"}`}
          error={fieldError(save.error, "handle")}
          {...address.field("handle")}
        />
        <div>
          <TextArea
            label="Bio"
            placeholder="O que você gosta de ler?"
            limit={BIO_MAX}
            hint={
              user.bio &&
              !draft.values.bio.trim() &&
              (removesBio ? "A bio será removida ao salvar." : "Em branco, a bio atual continua.")
            }
            {...draft.field("bio")}
          />
          <OtherVersion draft={draft} name="bio" />
          {user.bio && (
            <Button variant="ghost" size="sm" className="-ml-3.5" onClick={removeBio}>
              Remover bio
            </Button>
          )}
        </div>
      </div>

      <Privacy account={account} />
      <ThemePicker saved={user} account={account} />

      <section className="panel space-y-4 p-5 sm:p-6">
        <h2 className="section-title">Acesso</h2>
        <TextField
          label="Email"
          type="email"
          autoComplete="email"
          hint="Só você e a administração veem este endereço."
          error={fieldError(save.error, "email")}
          {...account.field("email")}
        />
        <Checkbox
          label="Desejo alterar a senha"
          checked={changesPassword}
          onChange={(event) => setChangesPassword(event.target.checked)}
        />
        {(changesEmail || changesPassword) && (
          <CurrentPasswordField required={false} hint="Para confirmar que é você." failure={save.error} />
        )}
        {changesPassword && (
          <>
            <NewPasswordField failure={save.error} />
            <ConfirmPasswordField hint="Ao salvar, sua conta sai dos outros aparelhos." />
          </>
        )}
      </section>

      <div className="flex flex-col gap-3 sm:flex-row">
        <Button type="submit" disabled={save.isPending}>
          {save.isPending ? "Salvando..." : "Salvar Alterações"}
        </Button>
        <Button variant="secondary" onClick={draft.discardAnd(onCancel)}>
          Cancelar
        </Button>
      </div>
    </Form>
  );
}
