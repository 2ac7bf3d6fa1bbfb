// Renders the launcher icons, the splash image and the web's icons from assets/ui/icon.svg.
// CHROMIUM_PATH names the browser if Playwright's own is not installed.
import { chromium } from '@playwright/test';
import { readFileSync } from 'node:fs';

const FOLDER = 'assets/ui';

// A launcher may crop an adaptive icon to a circle of 61% of its width.
const IMAGES: { name: string; size: number; css: string; folder?: string }[] = [
  { name: 'icon', size: 1024, css: '' },
  { name: 'adaptive-icon', size: 1024, css: '#ground { display: none } svg { scale: .62 }' },
  { name: 'splash', size: 768, css: '#ground { display: none }' },
  { name: 'favicon', size: 96, css: '#grid { display: none } svg { scale: 1.4; translate: 0 4% }' },
  ...[180, 192, 512].map((size) => ({ name: `icon-${size}`, size, css: '', folder: 'public' })),
];

const renderIcons = async (): Promise<void> => {
  const svg = readFileSync(`${FOLDER}/icon.svg`, 'utf8');
  const browser = await chromium.launch({ executablePath: process.env.CHROMIUM_PATH });
  for (const { name, size, css, folder = FOLDER } of IMAGES) {
    const page = await browser.newPage({ viewport: { width: size, height: size } });
    await page.setContent(`<style>body { margin: 0; overflow: hidden } ${css}</style>${svg}`);
    await page.screenshot({ path: `${folder}/${name}.png`, omitBackground: true });
  }
  await browser.close();
};

void renderIcons();
