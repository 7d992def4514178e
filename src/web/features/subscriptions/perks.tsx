import { clsx } from "clsx";
import { Check } from "lucide-react";
import { formatNumber } from "~/common/numbers";
import { FREE_CLUB_MEMBERS, PREMIUM_CLUB_MEMBERS } from "~/contracts/clubs/limits";
import { PREMIUM_REVIEW_MAX, REVIEW_MAX } from "~/contracts/reviews/limits";

/** `earlyAccess` names the features that are open to Premium first right now. */
export function Perks({ earlyAccess, className }: { earlyAccess?: string[]; className?: string }) {
  const early = earlyAccess?.length ? `Agora: ${earlyAccess.join(", ")}.` : "Nenhum recurso nessa fase no momento.";
  const perks = [
    ["Sem anúncios", "Hoje isso vale para todos: o site não tem publicidade."],
    ["Avaliações Destacadas", "Suas reviews ganham uma moldura dourada."],
    ["Comentários Destacados", "Uma estrela acompanha seu nome nas conversas."],
    [
      "+ Limite de caracteres por avaliação",
      `Até ${formatNumber(PREMIUM_REVIEW_MAX)}, em vez de ${formatNumber(REVIEW_MAX)}.`,
    ],
    ["Badge Premium no perfil", "Para quem visitar sua página."],
    ["Suporte prioritário", "Suas mensagens vão para o começo da fila."],
    ["Acesso antecipado a novos recursos", earlyAccess ? early : "Novidades chegam antes para você."],
    ["Selo Premium", "Ao lado do seu nome, em cada review."],
    ["Estatísticas sob medida", "De qualquer período, etiqueta ou formato."],
    ["Anos lado a lado", "Compare livros, páginas, notas e autores de um ano para outro."],
    ["Temas", "Novas cores para o seu perfil e os cartões que você compartilha."],
    [
      "Clubes maiores",
      `Organize clubes de até ${formatNumber(PREMIUM_CLUB_MEMBERS)} membros, em vez de ${FREE_CLUB_MEMBERS}.`,
    ],
  ];
  return (
    <ul aria-label="Benefícios" className={clsx("grid gap-x-6 gap-y-4 text-left", className)}>
      {perks.map(([name, detail]) => (
        <li key={name} className="flex gap-3">
          <Check size={18} className="mt-1 shrink-0 text-gold" />
          <div>
            <p className="font-semibold">{name}</p>
            <p className="text-muted text-sm">{detail}</p>
          </div>
        </li>
      ))}
    </ul>
  );
}
