import type { ThemeName } from "~/contracts/profiles/themes";
import type { sharingCalls } from "~/contracts/sharing/calls";
import { apiFor } from "~/web/core/api";

const api = apiFor<typeof sharingCalls>();

export interface Story {
  /** In its address and in the file's name. */
  kind: string;
  title: string;
  alt: string;
  draw(id: string, request: { query: { theme?: ThemeName }; signal: AbortSignal }): Promise<Blob>;
}

export const YEAR_STORY: Story = {
  kind: "ano",
  title: "Seu ano em livros",
  alt: "Cartão com as capas e os números do seu ano",
  draw: (year, request) => api("GET /story-cards/year/:year", { params: { year }, ...request }),
};

export const STORIES: Story[] = [
  YEAR_STORY,
  {
    kind: "mes",
    title: "Seu mês em livros",
    alt: "Cartão com as capas e os números do seu mês",
    draw: (month, request) => api("GET /story-cards/month/:month", { params: { month }, ...request }),
  },
  {
    kind: "livro",
    title: "Mais um lido",
    alt: "Cartão com a capa do livro e os números da sua leitura",
    draw: (id, request) => api("GET /story-cards/finished/:id", { params: { id }, ...request }),
  },
  {
    kind: "citacao",
    title: "Um trecho para postar",
    alt: "Cartão com a citação e a capa do livro",
    draw: (id, request) => api("GET /story-cards/quote/:id", { params: { id }, ...request }),
  },
];
