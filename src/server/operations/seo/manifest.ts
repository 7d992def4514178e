const PAPER = "#faf6ef";

export function webManifest(siteName: string) {
  return {
    id: "/",
    name: siteName,
    short_name: siteName,
    description: "Descubra livros, organize sua biblioteca e troque reviews.",
    lang: "pt-BR",
    start_url: "/",
    display: "standalone",
    background_color: PAPER,
    theme_color: PAPER,
    categories: ["books", "social"],
    icons: [
      { src: "/icon-192.png", sizes: "192x192", type: "image/png" },
      { src: "/icon-512.png", sizes: "512x512", type: "image/png" },
      { src: "/icon-maskable.png", sizes: "512x512", type: "image/png", purpose: "maskable" },
    ],
    shortcuts: [
      { name: "Minha Biblioteca", url: "/biblioteca" },
      { name: "Buscar livros", url: "/busca" },
    ],
  };
}
