import { UserPlus } from "lucide-react";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { useOpener } from "~/web/ui/opener";
import { ShareLink } from "~/web/ui/share/share-link";
import { useClub } from "./club-context";
import { api } from "./queries";
import { useAction } from "./use-action";

export function InviteButton() {
  const opener = useOpener();
  return (
    <>
      <Button variant="secondary" size="sm" {...opener.button}>
        <UserPlus size={18} />
        Convidar
      </Button>
      {opener.show(<InvitationDialog onClose={opener.close} />)}
    </>
  );
}

/** While the founder is alone, inviting is the one thing to do. */
export function FirstInvitation() {
  const { inviteCode } = useClub().club;
  if (!inviteCode) return null;
  return (
    <section className="w-full space-y-3 rounded-2xl bg-accent-soft p-4 sm:p-5">
      <h2 className="font-semibold font-serif text-lg">Agora chame quem vai ler com você</h2>
      <InvitationLink code={inviteCode} />
    </section>
  );
}

function InvitationDialog({ onClose }: { onClose: () => void }) {
  const { club, id } = useClub();
  const action = useAction();
  const change = (method: "PUT" | "DELETE") => ({
    disabled: action.isPending,
    onClick: () => action.mutate(() => api(`${method} /clubs/:id/invitation`, { params: { id } })),
  });
  const description = club.inviteCode
    ? "Quem abrir este link pode entrar, mesmo que ainda não tenha conta."
    : "O convite foi revogado: os links já enviados não funcionam mais.";
  return (
    <Dialog title="Convidar para o clube" description={description} onClose={onClose}>
      {club.inviteCode && <InvitationLink code={club.inviteCode} />}
      <div className="not-first:mt-5 flex flex-wrap items-center justify-between gap-2 not-first:border-line not-first:border-t not-first:pt-4">
        {club.inviteCode && <p className="text-muted text-sm">Foi parar onde não devia?</p>}
        <Button variant="secondary" size="sm" {...change(club.inviteCode ? "DELETE" : "PUT")}>
          {club.inviteCode ? "Revogar link" : "Criar novo link"}
        </Button>
      </div>
    </Dialog>
  );
}

function InvitationLink({ code }: { code: string }) {
  const text = `Vem ler comigo? “${useClub().club.name}”`;
  return <ShareLink label="Link do convite" path={`/convite/${code}`} text={text} />;
}
