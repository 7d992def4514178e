import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";
import { UnmatchedLink } from "~/web/features/curation/unmatched-link";
import { Library } from "~/web/features/library/library";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { ScannerLink } from "~/web/features/scanner/scanner-link";
import { PrivatePage } from "~/web/ui/private-page";

export default function LibraryPage() {
  const { user } = useSession();
  const askedId = useAddress().get("userId");
  const ownerId = askedId && askedId !== user?._id ? askedId : undefined;
  const title = ownerId ? `Biblioteca do Usuário ${ownerId}` : "Minha Biblioteca";
  return (
    <PrivatePage
      title={title}
      actions={!ownerId && <ScannerLink isCompact />}
      lead={ownerId && "Somente leitura. As anotações privadas não aparecem aqui."}
    >
      {!ownerId && <LibraryTabs />}
      <Library key={ownerId} ownerId={ownerId} notice={!ownerId && <UnmatchedLink />} />
    </PrivatePage>
  );
}
