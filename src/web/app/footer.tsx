import { memo } from "react";
import { Link } from "react-router";
import { useSite } from "~/web/core/site";

const QUICK_LINKS = [
  ["/", "Início"],
  ["/biblioteca", "Minha Biblioteca"],
  ["/comunidade", "Comunidade"],
  ["/listas", "Listas"],
  ["/clubes", "Clubes"],
  ["/suporte", "Suporte"],
  ["/termos", "Termos de uso"],
  ["/privacidade", "Privacidade"],
] as const;

export const Footer = memo(function Footer() {
  const { name, contact, operator } = useSite();
  return (
    <footer className="mt-12 border-line border-t bg-sunken text-muted text-sm print:hidden">
      <div className="frame grid gap-8 py-10 md:grid-cols-[1.2fr_1fr_1fr]">
        <div className="max-w-xs space-y-2">
          <p className="font-semibold font-serif text-ink text-xl">{name}</p>
          <p>Descubra livros, acompanhe suas leituras e converse com quem também lê.</p>
        </div>
        <nav aria-label="Links rápidos">
          <h2 className="eyebrow">Links rápidos</h2>
          <div className="mt-2 grid grid-flow-col grid-rows-4 *:py-2 *:hover:underline">
            {QUICK_LINKS.map(([to, label]) => (
              <Link key={to} to={to}>
                {label}
              </Link>
            ))}
          </div>
        </nav>
        <div>
          <h2 className="eyebrow">Contato</h2>
          <address className="mt-2 grid not-italic *:py-2 [&_a]:hover:underline">
            {contact.email && <a href={`mailto:${contact.email}`}>{contact.email}</a>}
            {contact.phone && <a href={`tel:${contact.phone.replace(/[^\d+]/g, "")}`}>{contact.phone}</a>}
            <span>{contact.city}</span>
          </address>
        </div>
        {operator && (
          <p className="border-line border-t pt-6 md:col-span-3">{`${operator.name} · CNPJ/CPF ${operator.taxId} · ${operator.address}`}</p>
        )}
      </div>
    </footer>
  );
});
