import { useQuery } from "@tanstack/react-query";
import { Plus, ThumbsUp, Vote } from "lucide-react";
import { countOf, formatNumber } from "~/common/numbers";
import type { Suggestion } from "~/contracts/clubs/shapes";
import { BookLine } from "~/web/ui/book-line";
import { BookPicker } from "~/web/ui/book-picker";
import { Button } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { EmptyState, QueryView } from "~/web/ui/states";
import { useClub } from "./club-context";
import { ConfirmedAction } from "./confirmed-action";
import { api } from "./queries";
import { useAction } from "./use-action";
import { useStartRead } from "./use-start-read";

export function Ballot() {
  const { club, id, isHosting } = useClub();
  const [suggesting, starting] = [useOpener(), useOpener()];
  const start = useStartRead(id);
  const suggest = (bookId: string) => api("PUT /clubs/:id/suggestions/:bookId", { params: { id, bookId } });
  const query = useQuery({
    queryKey: ["clubs", "ballot", id],
    queryFn: () => api("GET /clubs/:id/suggestions", { params: { id } }),
  });
  return (
    <section>
      <div className="mb-4 flex flex-wrap items-center gap-2">
        <h2 className="section-title mr-auto max-sm:w-full">
          {club.currentRead ? "Qual vai ser o próximo?" : "Por qual livro começar?"}
        </h2>
        <Button size="sm" {...suggesting.button}>
          <Plus size={16} />
          Sugerir livro
        </Button>
        {isHosting && (
          <Button variant="secondary" size="sm" {...starting.button}>
            Começar uma leitura
          </Button>
        )}
      </div>
      <QueryView query={query} errorText="Erro ao carregar a votação.">
        {({ suggestions }) =>
          suggestions.length === 0 ? (
            <EmptyState icon={Vote}>
              Nenhuma sugestão ainda. Cada pessoa pode votar em quantos livros quiser.
            </EmptyState>
          ) : (
            <ol aria-label="Sugestões" className="panel divide-y divide-line">
              {suggestions.map((suggestion) => (
                <Candidate key={suggestion.book.id} {...suggestion} />
              ))}
            </ol>
          )
        }
      </QueryView>
      {suggesting.show(<BookPicker title="Sugerir livro" send={suggest} onClose={suggesting.close} />)}
      {starting.show(<BookPicker title="Começar uma leitura" send={start} onClose={starting.close} />)}
    </section>
  );
}

function Candidate({ book, votes, hasVoted, isOwn }: Suggestion) {
  const { id, isHosting } = useClub();
  const params = { id, bookId: book.id };
  const action = useAction();
  const start = useStartRead(id);
  const toggleVote = () => api(`${hasVoted ? "DELETE" : "PUT"} /clubs/:id/suggestions/:bookId/vote`, { params });
  return (
    <li className="flex flex-wrap items-center gap-x-3 p-3.5">
      <div className="min-w-0 flex-1">
        <BookLine book={book} />
      </div>
      <div className="flex justify-end empty:hidden max-sm:order-last max-sm:w-full">
        {isHosting && (
          <ConfirmedAction
            title={`Começar “${book.title}”?`}
            description="O livro sai da votação, e todo o clube é avisado."
            confirmLabel="Começar"
            variant="primary"
            send={() => start(book.id)}
          >
            {(opens) => (
              <Button variant="secondary" size="sm" {...opens}>
                Ler este
              </Button>
            )}
          </ConfirmedAction>
        )}
        {(isHosting || isOwn) && (
          <ConfirmedAction
            title={`Retirar “${book.title}”?`}
            description="Os votos neste livro serão apagados."
            confirmLabel="Retirar"
            send={() => api("DELETE /clubs/:id/suggestions/:bookId", { params })}
          >
            {(opens) => (
              <Button variant="ghost" size="sm" {...opens}>
                Retirar
              </Button>
            )}
          </ConfirmedAction>
        )}
      </div>
      <button
        type="button"
        className="chip gap-1.5"
        aria-pressed={hasVoted}
        aria-label={`Votar em ${book.title}: ${countOf(votes, "voto")}`}
        onClick={() => action.mutate(toggleVote)}
      >
        <ThumbsUp size={16} />
        {formatNumber(votes)}
      </button>
    </li>
  );
}
