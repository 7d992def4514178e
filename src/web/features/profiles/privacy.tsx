import type { Account } from "~/contracts/accounts/shapes";
import type { Draft } from "~/web/core/draft";
import { Checkbox } from "~/web/ui/fields";
import { ShelfVisibilityField } from "./shelf-privacy";

export function Privacy({ account }: { account: Draft<Account> }) {
  return (
    <section className="panel space-y-2 p-5 sm:p-6">
      <h2 className="section-title">Privacidade</h2>
      <ShelfVisibilityField account={account} />
      <Checkbox
        label="Só para membros"
        {...account.tick("membersOnly")}
        hint="Visitantes não abrem seu perfil nem encontram você na comunidade. Suas reviews continuam públicas nas páginas dos livros."
      />
      <Checkbox
        label="Minhas notas podem contar em público"
        {...account.tick("publicRatings")}
        hint="As notas que você dá sem escrever review entram na média dos livros, e outros leitores podem vê-las."
      />
      <Checkbox
        label="Mostrar minha atividade de leitura"
        {...account.tick("sharesActivity")}
        hint="Os livros que você marca na biblioteca aparecem no seu perfil e para quem segue você. Suas anotações nunca aparecem."
      />
    </section>
  );
}
