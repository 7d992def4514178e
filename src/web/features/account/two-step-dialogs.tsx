import { useMutation } from "@tanstack/react-query";
import { errorStatus } from "~/web/core/api-errors";
import { Dialog } from "~/web/ui/dialog";
import { toast } from "~/web/ui/toast";
import { api } from "./api";
import { ProofForm, type Proofs } from "./proof-form";
import { RecoveryCodes } from "./recovery-codes";

interface Props {
  onClose: () => void;
}

/** Three steps in one dialog: the password, the authenticator, and the recovery codes. */
export function TurnOnDialog({ onClose }: Props) {
  const setUp = useMutation({
    mutationFn: ({ currentPassword }: Proofs) => api("POST /users/me/two-step/setup", { body: { currentPassword } }),
  });
  const turnOn = useMutation({
    mutationFn({ code }: Proofs) {
      const body = { code, currentPassword: setUp.variables?.currentPassword ?? "" };
      return api("POST /users/me/two-step", { body }).catch((error: unknown) => {
        // An earlier try turned it on, and the codes were lost with its answer.
        if (errorStatus(error) === 409) return api("POST /users/me/two-step/recovery-codes", { body });
        throw error;
      });
    },
  });
  return (
    <Dialog title={turnOn.data ? "Verificação ativada" : "Ativar verificação em duas etapas"} onClose={onClose}>
      {!setUp.data && (
        <ProofForm mutation={setUp} asks={["currentPassword"]} submitLabel="Continuar" onCancel={onClose} />
      )}
      {setUp.data && !turnOn.data && (
        <ProofForm
          mutation={turnOn}
          asks={["code"]}
          codeHint="Os 6 dígitos que o aplicativo mostra."
          submitLabel="Ativar"
          onCancel={onClose}
        >
          <p className="text-muted">
            {"Leia o QR code com seu aplicativo autenticador. Se ele estiver neste aparelho, "}
            <a href={setUp.data.uri} className="link">
              abra no aplicativo
            </a>
            {" ou digite a chave."}
          </p>
          <img
            src={setUp.data.qrCode}
            alt="QR code com a chave"
            width={192}
            height={192}
            className="mx-auto rounded-xl"
          />
          <code className="block select-all text-balance text-center text-sm">
            {setUp.data.secret.replace(/.{4}(?!$)/g, "$& ")}
          </code>
        </ProofForm>
      )}
      {turnOn.data && <RecoveryCodes codes={turnOn.data.recoveryCodes} onClose={onClose} />}
    </Dialog>
  );
}

export function RenewCodesDialog({ onClose }: Props) {
  const renew = useMutation({ mutationFn: (body: Proofs) => api("POST /users/me/two-step/recovery-codes", { body }) });
  return (
    <Dialog title="Novos códigos de recuperação" description="Os códigos anteriores deixam de valer." onClose={onClose}>
      {renew.data ? (
        <RecoveryCodes codes={renew.data.recoveryCodes} onClose={onClose} />
      ) : (
        <ProofForm mutation={renew} asks={["currentPassword", "code"]} submitLabel="Gerar códigos" onCancel={onClose} />
      )}
    </Dialog>
  );
}

export function TurnOffDialog({ onClose }: Props) {
  const turnOff = useMutation({
    mutationFn: (body: Proofs) => api("DELETE /users/me/two-step", { body }),
    onSuccess() {
      toast.success("Verificação em duas etapas desativada.");
      onClose();
    },
  });
  return (
    <Dialog title="Desativar a verificação?" description="Sua conta volta a depender só da senha." onClose={onClose}>
      <ProofForm
        mutation={turnOff}
        asks={["currentPassword", "code"]}
        submitLabel="Desativar"
        isDestructive
        onCancel={onClose}
      />
    </Dialog>
  );
}
