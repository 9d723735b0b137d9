import { readFile, writeFile } from 'node:fs/promises';
import { launchChromium } from './chromium.js';

// Makes the app's and the site's icons from the mark. After changing it: node dev/drawIcons.js

const BLUE = '#213EA7';
const SIDE = 1024;

const mark = JSON.parse(await readFile('frontend/src/components/brand/mark.json', 'utf8'));

/** Draws the mark in white, taking `share` of a square's side. */
function iconSvg({ share, ground = 'none', corner = 0 }) {
  const size = Math.round(SIDE * share);
  const margin = (SIDE - size) / 2;
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${SIDE} ${SIDE}">
  <rect width="${SIDE}" height="${SIDE}" rx="${corner}" fill="${ground}"/>
  <svg x="${margin}" y="${margin}" width="${size}" height="${size}" viewBox="${mark.viewBox}">
    <path d="${mark.pin}" fill="#FFFFFF" fill-rule="evenodd"/>
    <path d="${mark.hands}${mark.kerb}" fill="none" stroke="#FFFFFF"
      stroke-width="${mark.strokeWidth}" stroke-linecap="round" stroke-linejoin="round"/>
  </svg>
</svg>
`;
}

const APP_ICONS = {
  icon: iconSvg({ share: 0.68, ground: BLUE }),
  // Android masks these two to a circle of about two thirds of their side.
  'adaptive-icon': iconSvg({ share: 0.48 }),
  'splash-icon': iconSvg({ share: 0.54 }),
};

await writeFile('links/public/icon.svg', iconSvg({ share: 0.74, ground: BLUE, corner: 230 }));

const browser = await launchChromium();
const page = await browser.newPage({ viewport: { width: SIDE, height: SIDE } });
for (const [name, svg] of Object.entries(APP_ICONS)) {
  await page.goto(`data:image/svg+xml,${encodeURIComponent(svg)}`);
  await page.screenshot({ path: `frontend/assets/${name}.png`, omitBackground: true });
}
await browser.close();
