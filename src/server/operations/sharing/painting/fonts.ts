import type { Font } from "satori";

export interface Face extends Pick<Font, "name" | "weight" | "style"> {
  /** Loaded only for a text that matches. */
  script?: RegExp;
  file(): Promise<{ default: string }>;
}

const EXTENDED_LATIN = /[\u0100-\u02ff\u1e00-\u1eff]/;

/** Built into the program: drawing needs neither the network nor the system's fonts. */
export const FACES: Face[] = [
  {
    name: "Literata",
    weight: 600,
    file: () => import("@fontsource/literata/files/literata-latin-600-normal.woff2?inline"),
  },
  {
    name: "Literata",
    weight: 400,
    style: "italic",
    file: () => import("@fontsource/literata/files/literata-latin-400-italic.woff2?inline"),
  },
  {
    name: "Figtree",
    weight: 600,
    file: () => import("@fontsource/figtree/files/figtree-latin-600-normal.woff2?inline"),
  },
  {
    name: "Extended",
    weight: 600,
    script: EXTENDED_LATIN,
    file: () => import("@fontsource/literata/files/literata-latin-ext-600-normal.woff2?inline"),
  },
  {
    name: "Extended",
    weight: 400,
    style: "italic",
    script: EXTENDED_LATIN,
    file: () => import("@fontsource/literata/files/literata-latin-ext-400-italic.woff2?inline"),
  },
  {
    name: "Vietnamese",
    weight: 500,
    script: EXTENDED_LATIN,
    file: () => import("@fontsource/literata/files/literata-vietnamese-500-normal.woff2?inline"),
  },
  {
    name: "Cyrillic",
    weight: 500,
    script: /\p{sc=Cyrillic}/u,
    file: () => import("@fontsource/literata/files/literata-cyrillic-500-normal.woff2?inline"),
  },
  {
    name: "Greek",
    weight: 500,
    script: /\p{sc=Greek}/u,
    file: () => import("@fontsource/literata/files/literata-greek-500-normal.woff2?inline"),
  },
  {
    name: "Polytonic",
    weight: 500,
    script: /\p{sc=Greek}/u,
    file: () => import("@fontsource/literata/files/literata-greek-ext-500-normal.woff2?inline"),
  },
  {
    name: "Emoji",
    weight: 500,
    script: /[\p{Extended_Pictographic}\p{Regional_Indicator}]/u,
    file: () => import("@fontsource/noto-emoji/files/noto-emoji-emoji-500-normal.woff2?inline"),
  },
];

export async function loadFont({ name, weight, style, file }: Face): Promise<Font> {
  const dataUrl = (await file()).default;
  return { name, weight, style, data: Buffer.from(dataUrl.slice(dataUrl.indexOf(",") + 1), "base64") };
}
