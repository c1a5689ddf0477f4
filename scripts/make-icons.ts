// Writes the app's icons into assets/ and public/. Needs Chromium, which draws them.
import { join } from 'node:path';
import { chromium } from 'playwright-core';
import { palettes } from '../lib/theme/palette';
import { findChromium } from './browser/chromium';

const { accent, 'primary-pressed': deep, 'on-fill': ink } = palettes.light;

/** A dancer in arabesque on a loudness strip, in a square of 100. */
const BARS = [3, 7, 4, 10, 5, 8, 3]
  .map((height, at) => `M${26 + 8 * at} ${78 - height / 2}v${height}`)
  .join('');
const FIGURE = `
  <g fill="none" stroke="hsl(${ink})" stroke-linecap="round" stroke-linejoin="round">
    <circle cx="58" cy="23" r="6" fill="hsl(${ink})" stroke="none"/>
    <path stroke-width="5" d="M36 30Q46 37 56 35Q68 33 76 22"/>
    <path stroke-width="7" d="M56 36Q55 44 50 48"/>
    <path stroke-width="5.5" d="M50 48V65M50 48Q36 50 23 42"/>
    <path stroke-width="4" stroke-opacity=".7" d="${BARS}"/>
  </g>`;

const ground = (radius: number) => `
  <linearGradient id="ground" x2="1" y2="1">
    <stop stop-color="hsl(${accent})"/><stop offset="1" stop-color="hsl(${deep})"/>
  </linearGradient>
  <rect width="100" height="100" rx="${radius}" fill="url(#ground)"/>`;

const ICONS = [
  { name: 'icon', size: 1024, isOpaque: true, drawing: ground(0) + FIGURE },
  // Android shows only the middle two thirds, in a shape of its own.
  { name: 'adaptive-icon', size: 1024, drawing: `<g transform="translate(17 17) scale(.66)">${FIGURE}</g>` },
  { name: 'adaptive-ground', size: 108, isOpaque: true, drawing: ground(0) },
  { name: 'favicon', size: 96, drawing: ground(22) + FIGURE },
  ...[192, 512].map((size) => ({
    name: `../public/icon-${size}`,
    size,
    isOpaque: true,
    drawing: `${ground(0)}<g transform="translate(5 5) scale(.9)">${FIGURE}</g>`,
  })),
];

async function main(): Promise<void> {
  const browser = await chromium.launch({ executablePath: findChromium() });
  const page = await browser.newPage();
  for (const { name, size, isOpaque, drawing } of ICONS) {
    await page.setViewportSize({ width: size, height: size });
    await page.setContent(`<svg viewBox="0 0 100 100" style="position:fixed;inset:0">${drawing}</svg>`);
    await page.screenshot({
      path: join(__dirname, '..', 'assets', `${name}.png`),
      omitBackground: !isOpaque,
    });
  }
  await browser.close();
}

void main();
