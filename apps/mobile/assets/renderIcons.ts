// Draws every icon, and the picture of a link's preview, from mark.svg: `npx tsx apps/mobile/assets/renderIcons.ts`.
import { Resvg } from '@resvg/resvg-js';
import { darkColors, lightColors } from '@sunny/colors';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

const SUN = lightColors.sun;
const INK = lightColors.text;
const SIDE = 1024;

interface Icon {
  sizePx: number;
  /** Of the mark. Android and maskable web icons keep only a central circle of 61% and 80%. */
  scale: number;
  /** The corner radius of the yellow ground as a share of the side; no ground without it. */
  cornerShare?: number;
  sun?: string;
  terrace?: string;
}

const ICONS: Record<string, Icon> = {
  icon: { sizePx: 1024, scale: 1, cornerShare: 0 },
  'adaptive-icon': { sizePx: 432, scale: 0.62 },
  'splash-light': { sizePx: 640, scale: 1, sun: SUN },
  'splash-dark': { sizePx: 640, scale: 1, sun: SUN, terrace: darkColors.text },
  favicon: { sizePx: 48, scale: 1.1, cornerShare: 0.22 },
  'icon-192': { sizePx: 192, scale: 1, cornerShare: 0.22 },
  'icon-512': { sizePx: 512, scale: 1, cornerShare: 0.22 },
  'icon-maskable': { sizePx: 512, scale: 0.8, cornerShare: 0 },
};

const mark = readFileSync(join(__dirname, 'mark.svg'), 'utf8');

function compose({ scale, cornerShare, sun = '#FFFFFF', terrace = INK }: Icon): string {
  const ground =
    cornerShare === undefined
      ? ''
      : `<rect width="100%" height="100%" rx="${cornerShare * SIDE}" fill="url(#sky)"/>`;
  const margin = (SIDE * (1 - scale)) / 2;
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${SIDE} ${SIDE}">
    <style>.sun { fill: ${sun}; stroke: ${sun} } .terrace { stroke: ${terrace} }</style>
    <linearGradient id="sky" x2="0" y2="1">
      <stop stop-color="#FFB300"/><stop offset="1" stop-color="#FFD24D"/>
    </linearGradient>
    ${ground}
    <g transform="translate(${margin} ${margin}) scale(${scale})">${mark}</g>
  </svg>`;
}

for (const [name, icon] of Object.entries(ICONS)) {
  const image = new Resvg(compose(icon), { fitTo: { mode: 'width', value: icon.sizePx } });
  writeFileSync(join(__dirname, `${name}.png`), image.render().asPng());
}

/** The mark beside a day's strip. Its letters come from a font of this machine. */
const preview = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 1200 630">
  <rect width="1200" height="630" fill="${lightColors.page}"/>
  <svg x="90" y="100" width="280" height="280">${compose({ sizePx: 0, scale: 1, cornerShare: 0.22 })}</svg>
  <g font-family="Inter, Liberation Sans, DejaVu Sans" fill="${INK}">
    <text x="420" y="190" font-size="84" font-weight="bold">Welk terras</text>
    <text x="420" y="285" font-size="84" font-weight="bold">ligt in de zon?</text>
    <text x="422" y="360" font-size="40" fill="${lightColors.quietText}">Sunny Terrace Finder</text>
  </g>
  <clipPath id="strip"><rect x="90" y="450" width="1020" height="80" rx="28"/></clipPath>
  <g clip-path="url(#strip)">
    <path d="M90 450h1020v80H90z" fill="${lightColors.night}"/>
    <path d="M200 450h820v80H200z" fill="${lightColors.dayShade}"/>
    <path d="M400 450h550v80H400z" fill="${lightColors.sunHalf}"/>
    <path d="M460 450h440v80H460z" fill="${SUN}"/>
  </g>
  <rect x="730" y="436" width="34" height="108" rx="17" fill="#FFFFFF" stroke="${INK}" stroke-width="6"/>
</svg>`;
writeFileSync(join(__dirname, 'preview.png'), new Resvg(preview).render().asPng());
