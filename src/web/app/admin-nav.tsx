import { useSession } from "~/web/core/session";
import { TabLinks } from "~/web/ui/tab-links";
import { matchPage } from "./page-table";

const SECTIONS = [
  { to: "/admin", label: "Painel" },
  { to: "/admin/usuarios", label: "Usuários" },
  { to: "/admin/assinaturas", label: "Assinaturas" },
  { to: "/admin/reviews", label: "Reviews" },
  { to: "/admin/denuncias", label: "Denúncias" },
  { to: "/admin/suporte", label: "Suporte" },
  { to: "/admin/livros", label: "Livros" },
  { to: "/admin/aprovacoes", label: "Aprovações" },
  { to: "/admin/autores", label: "Autores e séries" },
  { to: "/admin/duplicatas", label: "Duplicatas" },
  { to: "/admin/categorias", label: "Categorias" },
  { to: "/admin/importar", label: "Importar" },
  { to: "/admin/auditoria", label: "Auditoria" },
];

export function AdminNav() {
  const { isAdmin } = useSession();
  const links = SECTIONS.filter(({ to }) => isAdmin || matchPage(to)?.route.access === "librarian");
  return (
    <div className="frame pt-3">
      <TabLinks label="Administração" links={links} />
    </div>
  );
}
