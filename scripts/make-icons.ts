import { Resvg } from '@resvg/resvg-js';
import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { silhouette, tomato } from './icons/tomato';
import { ROOT } from './project';

interface Icon {
  art: string;
  sizePx: number;
  /** The share of the picture's width that the art's box takes. */
  scale: number;
  ground?: string;
}

const ON_LIGHT = tomato('#35652F');
const ON_DARK = tomato('#9BCB8C');
const ON_EITHER = tomato('#4C8A42');
const PAPER = '<rect width="100" height="100" fill="#FAF5EC"/>';
const PAPER_TILE = '<rect width="100" height="100" rx="22" fill="#FAF5EC"/>';

// Android shows the middle 61% of an adaptive icon for certain, and browsers 80% of a maskable one.
const ICONS: Record<string, Icon> = {
  'assets/icons/app.png': { art: ON_LIGHT, sizePx: 1024, scale: 0.8, ground: PAPER },
  'assets/icons/app-dark.png': { art: ON_DARK, sizePx: 1024, scale: 0.8 },
  'assets/icons/adaptive.png': { art: ON_LIGHT, sizePx: 1024, scale: 0.52 },
  'assets/icons/monochrome.png': { art: silhouette(), sizePx: 1024, scale: 0.48 },
  'assets/icons/notification.png': { art: silhouette(), sizePx: 96, scale: 1 },
  'assets/icons/splash.png': { art: ON_EITHER, sizePx: 1024, scale: 1 },
  'public/icons/splash.png': { art: ON_EITHER, sizePx: 336, scale: 1 },
  'public/icons/favicon.png': { art: ON_EITHER, sizePx: 48, scale: 1.06 },
  'public/icons/apple-touch.png': { art: ON_LIGHT, sizePx: 180, scale: 0.8, ground: PAPER },
  'public/icons/192.png': { art: ON_LIGHT, sizePx: 192, scale: 0.8, ground: PAPER_TILE },
  'public/icons/512.png': { art: ON_LIGHT, sizePx: 512, scale: 0.8, ground: PAPER_TILE },
  'public/icons/maskable.png': { art: ON_LIGHT, sizePx: 512, scale: 0.68, ground: PAPER },
};

function toSvg({ art, sizePx, scale, ground = '' }: Icon): string {
  const inset = 50 * (1 - scale);
  return `<svg xmlns="http://www.w3.org/2000/svg" width="${sizePx}" height="${sizePx}"
    viewBox="0 0 100 100" fill="none" stroke-linecap="round" stroke-linejoin="round">
    ${ground}<g transform="translate(${inset} ${inset}) scale(${scale})">${art}</g></svg>\n`;
}

for (const [name, icon] of Object.entries(ICONS)) {
  const file = path.join(ROOT, name);
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, new Resvg(toSvg(icon)).render().asPng());
}
