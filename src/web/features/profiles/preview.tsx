import { Eye } from "lucide-react";
import { Link } from "react-router";
import { ONLOOKERS, type Onlooker } from "~/contracts/profiles/limits";
import { useAddress } from "~/web/core/address";
import { useSession } from "~/web/core/session";

const WORDS: Record<Onlooker, string> = { visitor: "visitante", member: "membro" };

/** Whose view of her own profile the reader asked for, if any. */
export function usePreview(userId: string): Onlooker | undefined {
  const asked = useAddress().get("como");
  return useSession().user?._id === userId ? ONLOOKERS.find((onlooker) => WORDS[onlooker] === asked) : undefined;
}

export function PreviewBar({ userId, as }: { userId: string; as: Onlooker }) {
  return (
    <section aria-label="Prévia do perfil" className="bg-accent-soft">
      <div className="frame flex flex-wrap items-center gap-x-5 pt-2 text-sm sm:pt-0">
        <p className="mr-auto flex items-center gap-2 font-medium">
          <Eye size={16} className="shrink-0" />
          {`É assim que um ${WORDS[as]} vê seu perfil.`}
        </p>
        <div className="flex gap-5">
          <PreviewLinks userId={userId} except={as} />
          <Link to={`/perfil/${userId}`} className="link py-3">
            Sair da prévia
          </Link>
        </div>
      </div>
    </section>
  );
}

export function PreviewLinks({ userId, except }: { userId: string; except?: Onlooker }) {
  return ONLOOKERS.filter((onlooker) => onlooker !== except).map((onlooker) => (
    <Link
      key={onlooker}
      to={`/perfil/${userId}?como=${WORDS[onlooker]}`}
      className="link py-3 text-sm"
      onClick={() => scrollTo(0, 0)}
    >
      {`Ver como ${WORDS[onlooker]}`}
    </Link>
  ));
}
