import { APPEAL_DAYS } from "~/contracts/moderation/limits";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { OwnDecisions } from "~/web/features/moderation/own-decisions";
import { OwnReports } from "~/web/features/moderation/own-reports";
import { PrivatePage } from "~/web/ui/private-page";
import { ViewChips } from "~/web/ui/view-chips";

export default function ModerationPage() {
  const address = useAddress();
  const current = address.get("aba") === "denuncias" ? "denuncias" : "decisoes";
  const isSuspended = useSession().user?.isSuspended;
  return (
    <PrivatePage
      title="Moderação"
      lead={`Toda decisão vem com uma justificativa, e você tem ${APPEAL_DAYS} dias para recorrer.`}
      width="text"
    >
      {isSuspended && (
        <p className="mb-6 rounded-xl bg-danger-soft p-4">
          Sua conta está suspensa: você pode ler e recorrer, mas não publicar. O que você escreveu fica oculto enquanto
          isso.
        </p>
      )}
      <ViewChips
        label="Seções"
        views={{ decisoes: "Sobre mim", denuncias: "Minhas denúncias" }}
        current={current}
        onChange={(aba) => address.set({ aba })}
      />
      {current === "denuncias" ? <OwnReports /> : <OwnDecisions />}
    </PrivatePage>
  );
}
