/** `npm test`: lint, Jest, then the browser tests. */
const { spawnSync } = require('node:child_process');
const { hasReferenceData } = require('../reference/files');
const { launchOptions } = require('./browser');
const { buildSampleApp } = require('./sampleApp');

function run(command) {
  const { status } = spawnSync(command, { shell: true, stdio: 'inherit' });
  if (status !== 0) process.exit(status ?? 1);
}

run('npm run lint');
run(`jest${hasReferenceData ? '' : ' --ignoreProjects reference'}`);

if (launchOptions.executablePath) {
  buildSampleApp();
  run('playwright test');
} else {
  console.log(
    'Skipped the browser tests: no Chrome or Chromium is on PATH, and CHROME_PATH is not set.',
  );
  if (process.env.CI) process.exit(1);
}
if (!hasReferenceData) console.log('Skipped the checks on reference data: see docs/testing.md.');
