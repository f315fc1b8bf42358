// Draws the PNG files from icon.svg: `CHROMIUM_PATH=$(which chromium) node mobile/assets/render.mjs`
import { readFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { chromium } from 'playwright-core';

const ROUNDED = 'svg { border-radius: 30% }';
const PICTURES = {
  icon: { size: 1024, css: '' },
  // Android may crop all but the middle 61%.
  'adaptive-icon': { size: 1024, css: '#ground { display: none } svg { scale: 0.7 }' },
  'adaptive-background': { size: 432, css: '#mark { display: none }' },
  'notification-icon': { size: 96, css: '#ground { display: none } svg { scale: 1.35 }' },
  splash: { size: 480, css: ROUNDED },
  logo: { size: 240, css: ROUNDED },
  '../public/icon-192': { size: 192, css: '' },
  '../public/icon-512': { size: 512, css: '' },
  favicon: { size: 96, css: ROUNDED },
};

const beside = (name) => fileURLToPath(new URL(name, import.meta.url));
const svg = await readFile(beside('icon.svg'), 'utf8');
const browser = await chromium.launch({ executablePath: process.env.CHROMIUM_PATH });
for (const [name, { size, css }] of Object.entries(PICTURES)) {
  const page = await browser.newPage({ viewport: { width: size, height: size } });
  await page.setContent(`<style>body { margin: 0 } svg { display: block } ${css}</style>${svg}`);
  await page.screenshot({ path: beside(`${name}.png`), omitBackground: true });
}
await browser.close();
