import { BookMarked, ChartColumn, MessagesSquare } from "lucide-react";
import type { ReactNode } from "react";
import { Navigate } from "react-router";
import { useReturnState, useSession } from "~/web/core/session";
import { PageHead } from "~/web/ui/page-head";

const PROMISES = [
  { Icon: BookMarked, text: "Sua estante em um só lugar, inclusive a que você traz do Skoob ou do Goodreads." },
  { Icon: MessagesSquare, text: "Reviews de quem lê como você, com os spoilers escondidos." },
  { Icon: ChartColumn, text: "Meta do ano, progresso de leitura e estatísticas." },
];

/** Each spine's colour and size. */
const SPINES = [
  "tint-1 h-32 w-9",
  "tint-0 h-40 w-11",
  "tint-4 h-28 w-7",
  "tint-2 h-36 w-12",
  "tint-3 h-42 w-8",
  "tint-7 h-30 w-10",
  "tint-6 h-38 w-9",
  "tint-5 ml-7 h-36 w-10 origin-bottom-left -rotate-12",
];

/** The frame of the login and register pages. A reader who is signed in goes on to where they were headed. */
export function Entrance({ title, lead, children }: { title: string; lead: string; children: ReactNode }) {
  const { user } = useSession();
  const { from, ...place } = useReturnState();
  if (user) return <Navigate to={from} state={place} replace />;
  return (
    <div className="frame grid max-w-md items-center gap-16 py-8 sm:py-10 lg:max-w-5xl lg:grid-cols-2 lg:py-14">
      <PageHead title={title} />
      <div className="min-w-0">
        <h1 className="page-title">{title}</h1>
        <p className="mt-2 mb-6 text-muted sm:mb-8">{lead}</p>
        {children}
      </div>
      <Invitation />
    </div>
  );
}

function Invitation() {
  return (
    <div className="self-start overflow-hidden rounded-3xl bg-accent-soft max-lg:hidden">
      <div className="p-10">
        <p className="section-title">Todo livro rende uma boa conversa</p>
        <ul className="mt-6 space-y-4">
          {PROMISES.map(({ Icon, text }) => (
            <li key={text} className="flex gap-3">
              <Icon size={20} className="mt-0.5 shrink-0 text-accent" />
              {text}
            </li>
          ))}
        </ul>
      </div>
      <div aria-hidden="true" className="flex items-end gap-1 border-line-strong border-b-12 px-10">
        {SPINES.map((spine) => (
          <span key={spine} className={`rounded-t-sm bg-(--tint) pt-4 ${spine}`}>
            <span className="block h-2.5 border-white/35 border-y-2" />
          </span>
        ))}
      </div>
    </div>
  );
}
