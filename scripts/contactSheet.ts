// Draws icon sets large, small and under the slash, on light and dark: npm run icons -- nuts grains
import { chromium } from '@playwright/test';
import { markedIconSvg } from '@food-icons';
import { artSets, readArtSet, type Art } from './assets/iconArt';
import { findChromium } from './chromium';

function sample({ key, svg }: Art): string {
  const src = `data:image/svg+xml,${encodeURIComponent(svg)}`;
  const marked = markedIconSvg(key, '#b3261e', '#fff');
  const sizes = `<img width="96" src="${src}"><img width="32" src="${src}">${marked}`;
  return `<div><p class="light">${sizes}</p><p class="dark">${sizes}</p>${key}</div>`;
}

const STYLE = `
  body { display: grid; grid-template-columns: repeat(6, 212px); gap: 6px; font: 14px sans-serif }
  svg { width: 64px }
  p { margin: 0; padding: 4px 8px }
  .light { background: #f8fbfa }
  .dark { background: #161d1d }`;

async function main(sets: string[]) {
  const browser = await chromium.launch({ executablePath: findChromium() });
  const page = await browser.newPage({ viewport: { width: 1380, height: 240 } });
  for (const set of sets) {
    const path = `reports/icons-${set}.png`;
    await page.setContent(`<style>${STYLE}</style>${readArtSet(set).map(sample).join('')}`);
    await page.screenshot({ path, fullPage: true });
    console.log(path);
  }
  await browser.close();
}

const named = process.argv.slice(2);
void main(named.length > 0 ? named : artSets());
