// Draws every cover that designs.csv describes: npx tsx dev/sample/cover-maker/make-covers.ts
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { chromium } from "@playwright/test";
import { parse } from "csv-parse/sync";
import { createElement, Fragment } from "react";
import { renderToStaticMarkup } from "react-dom/server";
import sharp from "sharp";
import { systemChromium } from "../../../scripts/programs.js";
import { BUILDINGS } from "./buildings";
import { CREATURES } from "./creatures";
import { EMBLEMS } from "./emblems";
import { LANDSCAPES } from "./landscapes";
import { LAYOUTS, STYLE } from "./layouts";
import { PALETTES } from "./palettes";

type Book = Record<"titulo" | "autores" | "capa", string>;
type Design = Record<"file" | "motif" | "palette" | "layout", string>;

const SAMPLE = join(import.meta.dirname, "..");
const MOTIFS = { ...LANDSCAPES, ...BUILDINGS, ...CREATURES, ...EMBLEMS };
const FONTS = [fontFace("Literata", "normal"), fontFace("Literata", "italic"), fontFace("Figtree", "normal")];

const books = readTable<Book>("books.csv");
const browser = await chromium.launch({ executablePath: systemChromium() });
const page = await browser.newPage({ viewport: { width: 600, height: 900 } });
await page.setContent(`<style>${FONTS.join("")}${STYLE}</style><body></body>`);
await page.evaluate(() => Promise.all(Array.from(document.fonts, (font) => font.load())));

for (const design of readTable<Design>("cover-maker/designs.csv")) {
  await page.evaluate(showWithLargestTitle, coverHtml(design));
  const picture = await page.screenshot();
  const webp = { quality: 55, effort: 6, smartSubsample: true };
  await sharp(picture).webp(webp).toFile(join(SAMPLE, design.file));
  await sharp(picture)
    .resize(300)
    .webp({ ...webp, quality: 72 })
    .toFile(join(SAMPLE, design.file.replace("/", "/small/")));
}
await browser.close();

function coverHtml(design: Design): string {
  const book = books.find(({ capa }) => capa === design.file);
  const [motif, colours, layout] = [MOTIFS[design.motif], PALETTES[design.palette], LAYOUTS[design.layout]];
  if (!book || !motif || !colours || !layout) throw new Error(`Unknown book or design for ${design.file}.`);

  const author = createElement("p", null, book.autores.replace(";", " e"));
  const title = createElement("h1", null, printedTitle(book.titulo));
  return layout({
    colours,
    art: `<svg viewBox="0 0 600 600">${motif(colours).join("")}</svg>`,
    words: renderToStaticMarkup(createElement(Fragment, null, author, title)),
  });
}

/** No long subtitle, a curled apostrophe, and no one-letter article alone on its line. */
function printedTitle(title: string): string {
  return title
    .replace(/: .{10,}/, "")
    .replace("'", "’")
    .replace(/^([AO]) /, "$1\u00a0");
}

/** Runs in the browser. */
function showWithLargestTitle(html: string): void {
  document.body.innerHTML = html;
  const [header, author, title] = document.querySelectorAll<HTMLElement>("header, header > *");
  if (!header || !author || !title) return;
  for (let size = 132; size > 30; size -= 2) {
    title.style.fontSize = `${size}px`;
    const fitsHeight = author.offsetHeight + title.offsetHeight + 16 <= header.clientHeight;
    if (fitsHeight && title.scrollWidth <= header.clientWidth) return;
  }
}

function readTable<Row>(file: string): Row[] {
  return parse<Row>(readFileSync(join(SAMPLE, file)), { columns: true });
}

function fontFace(family: string, style: string): string {
  const name = family.toLowerCase();
  const file = new URL(import.meta.resolve(`@fontsource-variable/${name}/files/${name}-latin-wght-${style}.woff2`));
  const source = `url(data:font/woff2;base64,${readFileSync(file, "base64")})`;
  return `@font-face { font-family: ${family}; font-style: ${style}; font-weight: 200 900; src: ${source} }`;
}
