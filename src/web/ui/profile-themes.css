/* Each theme turns the site's colours to its own hue. Lightness stays, and with it the contrast. */
.theme-mata {
  --hue: 152;
}
.theme-mar {
  --hue: 232;
}
.theme-jacaranda {
  --hue: 298;
}
.theme-goiabada {
  --hue: 2;
}
.theme-nanquim {
  --hue: 265;
  --vivid: 0.15;
}

.themed {
  --color-paper: oklch(96.5% calc(0.016 * var(--vivid, 1)) var(--hue));
  --color-surface: oklch(99.2% calc(0.004 * var(--vivid, 1)) var(--hue));
  --color-sunken: oklch(94% calc(0.022 * var(--vivid, 1)) var(--hue));
  --color-line: oklch(89% calc(0.03 * var(--vivid, 1)) var(--hue));
  --color-accent: oklch(44% calc(0.12 * var(--vivid, 1)) var(--hue));
  --color-accent-soft: oklch(93% calc(0.035 * var(--vivid, 1)) var(--hue));
  background: linear-gradient(to top, transparent, var(--color-paper) 10rem);
}

.dark .themed {
  --color-paper: oklch(20% calc(0.025 * var(--vivid, 1)) var(--hue));
  --color-surface: oklch(24% calc(0.03 * var(--vivid, 1)) var(--hue));
  --color-sunken: oklch(17% calc(0.02 * var(--vivid, 1)) var(--hue));
  --color-line: oklch(32% calc(0.035 * var(--vivid, 1)) var(--hue));
  --color-accent: oklch(80% calc(0.11 * var(--vivid, 1)) var(--hue));
  --color-accent-soft: oklch(30% calc(0.05 * var(--vivid, 1)) var(--hue));
}
