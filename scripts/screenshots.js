/** Saves a picture of every screen, and refreshes the ones that the README shows. */
const { copyFileSync, mkdirSync } = require('node:fs');
const { chromium } = require('@playwright/test');
const { appOn } = require('../e2e/app');
const { oversizedData, tour } = require('../e2e/tour');
const { sampleData } = require('../stand-in/sample/data');
const { launchOptions, PHONE } = require('./browser');
const { buildSampleApp, serveSampleApp } = require('./sampleApp');

const FOLDER = '.build/screenshots';
const IN_README = ['light-search', 'light-candidate', 'dark-contributions', 'dark-detail'];
const LOOKS = {
  light: { colorScheme: 'light' },
  dark: { colorScheme: 'dark' },
  large: {
    colorScheme: 'light',
    viewport: { width: 320, height: 700 },
    textSize: '200%',
    data: oversizedData(),
  },
  wide: {
    colorScheme: 'dark',
    viewport: { width: 430, height: 932 },
    textSize: '200%',
    data: oversizedData(),
  },
};

async function photograph(browser, [look, { textSize = '', data = sampleData(), ...options }]) {
  const standIn = await serveSampleApp({ data });
  const page = await browser.newPage({ ...PHONE, deviceScaleFactor: 1.5, ...options });
  const app = appOn(page, standIn.origin);
  await app.open();
  await page.evaluate((size) => (document.documentElement.style.fontSize = size), textSize);
  await tour(app, page, (name) => page.screenshot({ path: `${FOLDER}/${look}-${name}.png` }));
  standIn.close();
}

async function main() {
  buildSampleApp();
  const browser = await chromium.launch(launchOptions);

  await Promise.all(Object.entries(LOOKS).map((look) => photograph(browser, look)));
  await browser.close();
  mkdirSync('docs/screenshots', { recursive: true });
  for (const name of IN_README)
    copyFileSync(`${FOLDER}/${name}.png`, `docs/screenshots/${name}.png`);
  console.log(`Saved in ${FOLDER}`);
}

main();
