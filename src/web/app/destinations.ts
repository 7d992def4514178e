import {
  ChartColumn,
  LibraryBig,
  ListOrdered,
  type LucideIcon,
  MessagesSquare,
  Newspaper,
  NotebookPen,
  Quote,
  Settings,
  Users,
} from "lucide-react";

export interface Destination {
  to: string;
  label: string;
  Icon: LucideIcon;
  /** Also in a wide screen's header, which has room for few. The menu holds them all. */
  isInHeader?: true;
}

export const FOR_EVERYONE: Destination[] = [
  { to: "/comunidade", label: "Comunidade", Icon: Users, isInHeader: true },
  { to: "/listas", label: "Listas", Icon: ListOrdered, isInHeader: true },
  { to: "/clubes", label: "Clubes", Icon: MessagesSquare, isInHeader: true },
];

export const FOR_READERS: Destination[] = [
  { to: "/feed", label: "Feed", Icon: Newspaper, isInHeader: true },
  { to: "/biblioteca", label: "Minha Biblioteca", Icon: LibraryBig, isInHeader: true },
  { to: "/diario", label: "Diário", Icon: NotebookPen },
  { to: "/citacoes", label: "Citações", Icon: Quote },
  { to: "/estatisticas", label: "Estatísticas", Icon: ChartColumn },
  { to: "/conta", label: "Minha conta", Icon: Settings },
];
