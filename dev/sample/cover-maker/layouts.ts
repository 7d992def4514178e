import type { Palette } from "./palettes";

export interface CoverParts {
  colours: Palette;
  /** An `<svg>` element. */
  art: string;
  /** The author's `<p>` and the title's `<h1>`. */
  words: string;
}

const CREAM = "#fbf4e4";

export const STYLE = `
  * { margin: 0; box-sizing: border-box }
  main { position: relative; width: 600px; height: 900px; overflow: hidden }
  figure, header { position: absolute; overflow: hidden }
  svg { display: block; width: 100%; height: 100% }
  header { display: flex; flex-direction: column; justify-content: center; gap: 16px; text-align: center }
  h1 { font: 600 1em / 1.06 Literata; letter-spacing: -0.02em; text-wrap: balance; padding-bottom: 0.1em }
  p { font: 600 25px / 1.2 Figtree; letter-spacing: 0.13em; text-transform: uppercase; text-wrap: balance }
`;

export const LAYOUTS: Record<string, (parts: CoverParts) => string> = {
  top: ({ colours, art, words }) => `
    <main style="background: ${colours.back}; color: ${colours.text}">
      <header style="inset: 50px 44px 590px 56px">${words}</header>
      <figure style="inset: 300px 0 0">${art}</figure>
    </main>`,

  poster: ({ colours, art, words }) => `
    <style>
      h1 { font: 900 1em / 1.02 Figtree; text-transform: uppercase; letter-spacing: -0.025em; padding: 0.1em 0 }
      p { font: italic 500 33px / 1.15 Literata; letter-spacing: 0; text-transform: none }
    </style>
    <main style="background: ${colours.back}; color: ${colours.text}">
      <header style="inset: 40px 40px 585px 58px; text-align: left; justify-content: start; gap: 4px">${words}</header>
      <figure style="inset: 300px 0 0">${art}</figure>
    </main>`,

  band: ({ colours, art, words }) => `
    <style>h1 { font-style: italic; font-weight: 500 }</style>
    <main style="background: ${CREAM}; color: ${colours.dark}">
      <figure style="inset: 0 0 288px; background: ${colours.back}; border-bottom: 12px solid ${colours.accent}">${art}</figure>
      <header style="inset: 640px 44px 30px 56px">${words}</header>
    </main>`,

  window: ({ colours, art, words }) => `
    <main style="background: ${colours.dark}; color: ${colours.light}">
      <figure style="inset: 68px 58px 318px 70px; padding-top: 42px; border-radius: 236px 236px 0 0;
        background: ${colours.back}; outline: 3px solid ${colours.accent}; outline-offset: 12px">${art}</figure>
      <header style="inset: 620px 44px 34px 56px; flex-direction: column-reverse; gap: 10px">${words}</header>
    </main>`,
};
