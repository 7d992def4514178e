import { useQuery } from "@tanstack/react-query";
import { Crown } from "lucide-react";
import type { ReactNode } from "react";
import { KeptMarkup } from "~/web/core/kept-markup";
import { BookCover } from "~/web/ui/book-cover";
import { ButtonLink, buttonClass } from "~/web/ui/button";
import { homeQuery, leadingBooks } from "./queries";

const FAN = [
  "top-16 left-0 w-36 -rotate-12",
  "top-16 right-0 w-36 rotate-12",
  "top-7 left-16 w-40 -rotate-6",
  "top-7 right-16 w-40 rotate-6",
  "top-0 left-1/2 w-48 -translate-x-1/2",
];

/** `children` is the search box. */
export function Hero({ children }: { children: ReactNode }) {
  const fan = leadingBooks(useQuery(homeQuery).data?.categories ?? {}, FAN.length).reverse();
  return (
    <KeptMarkup shows={["hero", fan]}>
      <div className="border-line border-b bg-linear-to-b from-paper to-sunken">
        <div className="frame flex items-center justify-between gap-12 py-9 signed-in:py-6 sm:py-16 sm:signed-in:py-7">
          <div className="min-w-0 max-w-xl flex-1">
            <h1 className="font-semibold font-serif text-[2rem] leading-[1.08] tracking-tight signed-in:text-2xl sm:text-6xl sm:signed-in:text-4xl">
              Sua próxima leitura <span className="block text-accent">começa aqui</span>
            </h1>
            <p className="mt-4 text-lg text-muted signed-in:hidden">
              Descubra livros, monte sua estante e conte o que achou para quem lê como você.
            </p>
            <div className="mt-6 signed-in:mt-4">{children}</div>
            <div className="mt-5 flex flex-wrap gap-2 signed-in:mt-3 max-sm:*:grow sm:gap-3">
              <a
                href="#categorias"
                className={buttonClass({ variant: "secondary", className: "max-sm:visitor:w-full" })}
              >
                Começar a explorar
              </a>
              <ButtonLink to="/cadastro" variant="secondary" className="signed-in:hidden">
                Criar conta
              </ButtonLink>
              <ButtonLink to="/assinatura" variant="premium">
                <Crown size={16} />
                Premium
              </ButtonLink>
            </div>
          </div>
          {fan.length === FAN.length && (
            <div
              aria-hidden="true"
              className="relative mr-6 hidden h-76 w-104 shrink-0 signed-in:-my-10 signed-in:scale-70 lg:block"
            >
              {fan.map((book, position) => (
                <BookCover key={book.id} book={book} className={`absolute ${FAN[position]}`} />
              ))}
            </div>
          )}
        </div>
      </div>
    </KeptMarkup>
  );
}
