// Draws the app's icons and splash screens. Run `npm run icons` after changing the drawing or the colors.
import { chromium } from '@playwright/test';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { darkColors, lightColors } from '../apps/mobile/src/ui/tokens';
import { findChromium } from './chromium';
import { APP } from './paths';

const { accent, sheet, ink, outline, rule } = lightColors;

const SHEET = 'M26 14h35l17 17v51a4 4 0 0 1-4 4H26a4 4 0 0 1-4-4V18a4 4 0 0 1 4-4z';
const stroke = (path: string, color: string, width: number) =>
  `<path d="${path}" fill="none" stroke="${color}" stroke-width="${width}" stroke-linecap="round" stroke-linejoin="round"/>`;
const writing = (name: string, lines: string, check: string) =>
  stroke('M32 28h18', name, 5) +
  stroke('M32 43h36M32 74h26', lines, 3) +
  stroke('M52 58.5h16', name, 3) +
  stroke('M31.5 58.5l4.5 4.5 8-9.5', check, 4);

/** A marked paper: one line is highlighted, and checked in the margin. On a grid of 100. */
const MARK = `<path d="${SHEET}" fill="${sheet}"/><path d="M61 14l17 17H65a4 4 0 0 1-4-4z" fill="${rule}"/>
  <rect x="48" y="53" width="24" height="11" rx="1.5" fill="${darkColors.attention}"/>${writing(ink, outline, accent)}`;
const SILHOUETTE = `<mask id="cut"><path d="${SHEET}" fill="white"/>${writing('black', 'black', 'black')}</mask>
  <path d="${SHEET}" mask="url(#cut)"/>`;

const ground = (corner: number) => `<rect width="100" height="100" rx="${corner}" fill="${accent}"/>`;
const scaled = (mark: string, scale: number) =>
  `<g transform="translate(50 50) scale(${scale}) translate(-50 -50)">${mark}</g>`;
const svg = (content: string) =>
  `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 100 100">${content}</svg>`;

const ROUNDED = svg(ground(22) + scaled(MARK, 0.92));
// Android and installed web apps crop an icon to a circle, Android the more tightly.
const PICTURES = [
  { file: 'assets/icon.png', size: 1024, drawing: svg(ground(0) + scaled(MARK, 0.92)) },
  { file: 'assets/adaptive-icon.png', size: 1024, drawing: svg(scaled(MARK, 0.62)) },
  { file: 'assets/monochrome-icon.png', size: 1024, drawing: svg(scaled(SILHOUETTE, 0.62)) },
  { file: 'assets/splash.png', size: 1024, drawing: svg(scaled(ground(22) + scaled(MARK, 0.92), 0.75)) },
  { file: 'public/icons/192.png', size: 192, drawing: ROUNDED },
  { file: 'public/icons/512.png', size: 512, drawing: ROUNDED },
  { file: 'public/icons/maskable.png', size: 512, drawing: svg(ground(0) + scaled(MARK, 0.82)) },
];

const browser = await chromium.launch({ executablePath: findChromium() });
for (const { file, size, drawing } of PICTURES) {
  const page = await browser.newPage({ viewport: { width: size, height: size } });
  await page.setContent(`<body style="margin: 0; display: grid">${drawing}</body>`);
  await page.screenshot({ path: join(APP, file), omitBackground: true });
}
await browser.close();
writeFileSync(join(APP, 'public/icons/icon.svg'), ROUNDED);
