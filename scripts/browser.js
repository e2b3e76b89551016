const which = require('which');

const NAMES = [
  'chromium',
  'chromium-browser',
  'google-chrome',
  'google-chrome-stable',
  'chrome',
  '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
];

const executablePath =
  process.env.CHROME_PATH || NAMES.map((name) => which.sync(name, { nothrow: true })).find(Boolean);

/** Playwright's options for the Chrome or Chromium of this machine. */
const launchOptions = {
  executablePath,
  // No test can reach any host but this machine.
  args: ['--disable-quic', '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1'],
};

const PHONE = {
  viewport: { width: 390, height: 844 },
  hasTouch: true,
  isMobile: true,
  locale: 'en-US',
};

module.exports = { launchOptions, PHONE };
