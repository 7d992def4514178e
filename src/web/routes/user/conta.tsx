import { useSession } from "~/web/core/session";
import { DownloadSection } from "~/web/features/account/download-section";
import { EmailSection } from "~/web/features/account/email-section";
import { EraseSection } from "~/web/features/account/erase-section";
import { Section } from "~/web/features/account/section";
import { SessionsSection } from "~/web/features/account/sessions-section";
import { TwoStepSection } from "~/web/features/account/two-step-section";
import { WeeklyMailSection } from "~/web/features/account/weekly-mail";
import { ButtonLink } from "~/web/ui/button";
import { PrivatePage } from "~/web/ui/private-page";
import { ErrorState } from "~/web/ui/states";

export default function AccountPage() {
  const { user } = useSession();
  if (!user) return null;
  return (
    <PrivatePage title="Minha conta" lead="Segurança, aparelhos conectados e seus dados." width="text">
      <div className="loads-in-order space-y-4">
        {user.isSuspended && (
          <ErrorState message="Sua conta está suspensa. Veja o motivo e recorra em Denúncias e decisões, abaixo." />
        )}
        <EmailSection user={user} />
        <TwoStepSection isOn={user.hasTwoStep} />
        <SessionsSection />
        <WeeklyMailSection user={user} />
        <Section
          title="Convivência"
          description="Quem você bloqueou, as denúncias que fez e as decisões da moderação sobre o que você publicou."
          actions={
            <>
              <ButtonLink to="/bloqueios" variant="secondary" size="sm">
                Bloqueios
              </ButtonLink>
              <ButtonLink to="/moderacao" variant="secondary" size="sm">
                Denúncias e decisões
              </ButtonLink>
            </>
          }
        />
        <DownloadSection />
        <EraseSection user={user} />
      </div>
    </PrivatePage>
  );
}
