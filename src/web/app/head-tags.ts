import { FIRST_PAINT_SCRIPT } from "~/web/core/first-paint";

export type Manifest = Record<string, { file: string; imports?: string[]; css?: string[] }>;

const ENTRY = "src/web/app/browser.tsx";
const HEAD_START = "src/web/app/head-start.ts";

/** The fixed part of a page's head: styles, fonts, and every script that the route needs, fetched side by side. */
export function headTags(manifest: Manifest, routeSource: string | undefined): string {
  const headStart = manifest[HEAD_START];
  const [entry, ...chunks] = chunksFor(manifest, routeSource).filter((chunk) => chunk !== headStart);
  // Those of controls and titles, which every page opens with.
  const fonts = Object.values(manifest).filter(({ file }) => /-latin-(wght|600)-normal-.*\.woff2$/.test(file));

  return [
    // First, so that it runs while the style sheet downloads.
    `<script type="module" async src="/${headStart?.file}" fetchpriority="high"></script>`,
    styleTags(manifest, routeSource),
    ...fonts.map(({ file }) => `<link rel="preload" href="/${file}" as="font" type="font/woff2" crossorigin>`),
    `<script type="module" src="/${entry?.file}" fetchpriority="low"></script>`,
    ...chunks.map(({ file }) => `<link rel="modulepreload" href="/${file}" fetchpriority="low">`),
    '<link rel="icon" href="/icon.svg" type="image/svg+xml">',
    '<link rel="apple-touch-icon" href="/icon-180.png">',
    '<link rel="manifest" href="/manifest.webmanifest">',
    '<meta name="theme-color" content="#faf6ef" media="(prefers-color-scheme: light)">',
    '<meta name="theme-color" content="#1a1512" media="(prefers-color-scheme: dark)">',
  ].join("");
}

/** The theme and the style sheets. */
export function styleTags(manifest: Manifest, routeSource?: string): string {
  const sheets = chunksFor(manifest, routeSource).flatMap(({ css }) => css ?? []);
  return `<script>${FIRST_PAINT_SCRIPT}</script>${sheets.map((file) => `<link rel="stylesheet" href="/${file}">`).join("")}`;
}

function chunksFor(manifest: Manifest, routeSource = ENTRY) {
  const needed = new Set([ENTRY, routeSource]);
  for (const name of needed) for (const imported of manifest[name]?.imports ?? []) needed.add(imported);
  return [...needed].flatMap((name) => manifest[name] ?? []);
}
