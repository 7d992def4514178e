import { useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";
import type { BookCard } from "~/contracts/books/shapes";
import { isSearchable } from "~/contracts/search/limits";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { homeQuery, leadingBooks } from "~/web/features/books/queries";
import { FirstBooks } from "~/web/features/first-steps/first-books";
import { Steps } from "~/web/features/first-steps/steps";
import { FollowSuggestions } from "~/web/features/follows/follow-suggestions";
import { FavouritePicker } from "~/web/features/library/favourite-picker";
import { GoalPanel } from "~/web/features/reading-stats/goal-panel";
import { statsQuery } from "~/web/features/reading-stats/queries";
import { searchQuery } from "~/web/features/search/search-query";
import { PrivatePage } from "~/web/ui/private-page";
import { EmptyState, QueryView, Skeleton } from "~/web/ui/states";

const CHOICES = 12;

export default function FirstStepsPage() {
  const nobody = (
    <EmptyState icon={Users}>Ainda não temos ninguém para sugerir. Quem chegar aparece na Comunidade.</EmptyState>
  );
  const steps = [
    {
      title: "Comece sua estante",
      content: (
        <FirstBooks>
          <Candidates />
        </FirstBooks>
      ),
    },
    { title: "Dê um rumo ao seu ano", content: <Goal /> },
    { title: "Leia em boa companhia", content: <FollowSuggestions empty={nobody} /> },
  ];
  return (
    <PrivatePage title="Primeiros passos" width="text">
      <Steps steps={steps} />
    </PrivatePage>
  );
}

function Candidates() {
  const q = useAddress().get("q");
  const popular = useQuery({ ...homeQuery, select: ({ categories }) => leadingBooks(categories, CHOICES) });
  const found = useQuery({
    ...searchQuery({ q, page: 1, limit: CHOICES }),
    enabled: isSearchable(q),
    select: ({ items }) => items,
  });
  return (
    <QueryView<BookCard[]>
      query={isSearchable(q) ? found : popular}
      errorText="Erro na busca."
      skeleton={<Skeleton className="h-160 sm:h-84" />}
    >
      {(books) =>
        books.length > 0 ? (
          <FavouritePicker books={books} />
        ) : (
          <EmptyState>Nenhum livro por aqui. Busque outro título ou autor.</EmptyState>
        )
      }
    </QueryView>
  );
}

function Goal() {
  const year = useDates().thisYear();
  return (
    <QueryView
      query={useQuery(statsQuery(String(year)))}
      errorText="Erro ao carregar a meta."
      skeleton={<Skeleton className="h-44" />}
    >
      {({ goal }) => <GoalPanel year={Number(year)} goal={goal} />}
    </QueryView>
  );
}
