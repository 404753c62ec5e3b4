// Renders the app's icons from mark.svg. Run it after changing the mark: npx tsx scripts/assets/brand.ts
import { readFileSync } from 'node:fs';
import { chromium } from '@playwright/test';
import { findChromium } from '../chromium';

const BRAND_DIR = 'src/assets/brand';
const GROUND = '#00666A';

type Rendering = { file: string; size: number; zoom: number; ground: string; radius: number };

// The mark is drawn small for Android's adaptive mask, so the icons that have no mask enlarge it.
const RENDERINGS: Rendering[] = [
  { file: `${BRAND_DIR}/icon.png`, size: 1024, zoom: 1.42, ground: GROUND, radius: 0 },
  { file: `${BRAND_DIR}/mark.png`, size: 1024, zoom: 1, ground: 'transparent', radius: 0 },
  { file: `${BRAND_DIR}/favicon.png`, size: 96, zoom: 1.55, ground: GROUND, radius: 20 },
  { file: 'public/icons/192.png', size: 192, zoom: 1.42, ground: GROUND, radius: 42 },
  { file: 'public/icons/512.png', size: 512, zoom: 1.42, ground: GROUND, radius: 112 },
  { file: 'public/icons/maskable.png', size: 512, zoom: 1.2, ground: GROUND, radius: 0 },
  { file: 'public/icons/apple-touch.png', size: 180, zoom: 1.42, ground: GROUND, radius: 0 },
];

function pageFor(mark: string, { zoom, ground, radius }: Rendering): string {
  return `<style>
    div { position: fixed; inset: 0; overflow: hidden; background: ${ground}; border-radius: ${radius}px }
    svg { display: block; scale: ${zoom} }
  </style><div>${mark}</div>`;
}

async function main() {
  const mark = readFileSync(`${BRAND_DIR}/mark.svg`, 'utf8');
  const browser = await chromium.launch({ executablePath: findChromium() });
  const page = await browser.newPage();
  for (const rendering of RENDERINGS) {
    const path = rendering.file;
    await page.setViewportSize({ width: rendering.size, height: rendering.size });
    await page.setContent(pageFor(mark, rendering));
    await page.screenshot({ path, omitBackground: true });
    console.log(path);
  }
  await browser.close();
}

void main();
