/** Draws the app's icons and splash images: a dollar sign beside three ranked bars. */
const { chromium } = require('@playwright/test');
const { dark, light } = require('../lib/palettes.json');
const { launchOptions } = require('./browser');

const IMAGES = {
  'icon-light': { ground: light.accent, ink: light.onAccent, scale: 1 },
  'icon-dark': { ground: dark.page, ink: dark.accent, scale: 1 },
  'icon-foreground': { ink: light.onAccent, scale: 0.66 },
  'splash-light': { ink: light.accent, scale: 1.1 },
  'splash-dark': { ink: dark.accent, scale: 1.1 },
};

const drawing = ({ ground = 'none', ink, scale }) => `
  <svg viewBox="-50 -50 100 100" style="position: fixed; inset: 0">
    <rect x="-50" y="-50" width="100" height="100" fill="${ground}" />
    <g transform="scale(${scale})" stroke="${ink}" stroke-linecap="round" fill="none">
      <path stroke-width="4.6" d="M-10-12c-2-7-19-8-19 2s20 7 20 18-18 11-21 3M-19.5-24v48" />
      <path stroke-width="8" d="M4-16h25M4 0h17M4 16h7" />
    </g>
  </svg>`;

async function draw() {
  const browser = await chromium.launch(launchOptions);
  const page = await browser.newPage({ viewport: { width: 1024, height: 1024 } });
  for (const [name, image] of Object.entries(IMAGES)) {
    await page.setContent(drawing(image));
    await page.screenshot({ path: `assets/${name}.png`, omitBackground: true });
  }
  await browser.close();
}

draw();
