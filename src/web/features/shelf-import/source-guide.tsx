import { ChevronDown } from "lucide-react";
import { SkoobSteps } from "./skoob-steps";

const GUIDES = {
  Skoob: <SkoobSteps />,
  Goodreads:
    "No site (o aplicativo não exporta), abra My Books, depois Import and export, e escolha Export Library. Envie o goodreads_library_export.csv. O ZIP do pedido de dados pessoais é outro arquivo e não serve.",
  StoryGraph: "Em Manage Account, procure Export StoryGraph Library, gere a exportação e baixe o CSV.",
  BookWyrm:
    "Nas configurações da sua conta, exporte a lista de livros em CSV. O arquivo .tar.gz da conta inteira não serve.",
  LibraryThing: "Na página Import/Export, escolha o texto separado por tabulações (Tab-Delimited Text).",
  "Hardcover e Openreads": "Nas configurações, procure a exportação dos seus livros e escolha CSV.",
  "Sua própria planilha":
    "Basta uma coluna Título. Também lemos Autor, ISBN, Status (Lido, Lendo, Quero ler, Abandonei), Nota, Início, Data de leitura, Páginas, Etiquetas, Resenha e Anotações, em qualquer ordem.",
};

export function SourceGuide() {
  return (
    <section>
      <h2 className="section-title">Como conseguir o arquivo</h2>
      <p className="mt-2 text-muted">Só precisamos dele. Nunca pedimos a sua senha de outro site.</p>
      <div className="mt-3 divide-y divide-line border-line border-y">
        {Object.entries(GUIDES).map(([source, steps]) => (
          <details key={source} className="group">
            <summary className="flex min-h-12 items-center justify-between font-medium">
              {source}
              <ChevronDown size={18} className="text-muted group-open:rotate-180" />
            </summary>
            <div className="pb-4 text-muted">{steps}</div>
          </details>
        ))}
      </div>
    </section>
  );
}
