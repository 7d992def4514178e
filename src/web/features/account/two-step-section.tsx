import { useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { countOf } from "~/common/numbers";
import { Badge } from "~/web/ui/badge";
import { Button } from "~/web/ui/button";
import { api } from "./api";
import { Section } from "./section";
import { RenewCodesDialog, TurnOffDialog, TurnOnDialog } from "./two-step-dialogs";

export function TwoStepSection({ isOn }: { isOn: boolean }) {
  const [dialog, setDialog] = useState<"on" | "off" | "codes">();
  const close = () => setDialog(undefined);
  const { data } = useQuery({
    queryKey: ["two-step", isOn],
    queryFn: () => api("GET /users/me/two-step"),
    enabled: isOn,
  });
  const codesLeft = data && `Você tem ${countOf(data.recoveryCodesLeft, "código")} de recuperação.`;
  return (
    <Section
      title="Verificação em duas etapas"
      badge={<Badge tone={isOn ? "success" : "neutral"}>{isOn ? "Ativada" : "Desativada"}</Badge>}
      description={
        isOn
          ? "Ao entrar, pedimos também o código do seu aplicativo autenticador."
          : "Peça, além da senha, um código do aplicativo autenticador do seu celular. Assim, quem descobrir sua senha não entra."
      }
      actions={
        <>
          {isOn && (
            <Button variant="secondary" size="sm" onClick={() => setDialog("codes")}>
              Gerar novos códigos
            </Button>
          )}
          <Button variant="secondary" size="sm" onClick={() => setDialog(isOn ? "off" : "on")}>
            {isOn ? "Desativar" : "Ativar"}
          </Button>
        </>
      }
    >
      {isOn && <p className="mt-1.5 min-h-5 text-muted text-sm">{codesLeft}</p>}
      {dialog === "on" && <TurnOnDialog onClose={close} />}
      {dialog === "off" && <TurnOffDialog onClose={close} />}
      {dialog === "codes" && <RenewCodesDialog onClose={close} />}
    </Section>
  );
}
