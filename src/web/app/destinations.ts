export interface Destination {
  to: string;
  label: string;
  /** Also in a wide screen's header, which has room for few. The menu holds them all. */
  isInHeader?: true;
}

export const FOR_EVERYONE: Destination[] = [
  { to: "/comunidade", label: "Comunidade", isInHeader: true },
  { to: "/listas", label: "Listas", isInHeader: true },
  { to: "/clubes", label: "Clubes", isInHeader: true },
];

export const FOR_READERS: Destination[] = [
  { to: "/feed", label: "Feed", isInHeader: true },
  { to: "/biblioteca", label: "Minha Biblioteca", isInHeader: true },
  { to: "/diario", label: "Diário" },
  { to: "/citacoes", label: "Citações" },
  { to: "/estatisticas", label: "Estatísticas" },
  { to: "/conta", label: "Minha conta" },
];
