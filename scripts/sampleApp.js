/** The production web build, pointed at a stand-in that is served from the same address. */
const { execFileSync } = require('node:child_process');
const path = require('node:path');
const sirv = require('sirv');
const { startStandIn } = require('../stand-in/server');

const PROJECT = path.join(__dirname, '..');

const buildOf = (project) => path.join(project, '.build/sample');

function buildSampleApp() {
  const env = {
    ...process.env,
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
    EXPO_NO_DOTENV: '1',
    APP_RELEASE: '',
    CONFIGURATION: '',
    FEC_API_URL: '/v1',
    FEC_API_KEY: 'SAMPLE_KEY',
    FEEDBACK_ADDRESS: 'feedback@example.com',
    PRIVACY_URL: 'https://example.com/privacy',
    SAMPLE_DATA: '1',
  };
  const args = [
    require.resolve('expo/bin/cli'),
    'export',
    '--platform',
    'web',
    '--output-dir',
    buildOf(PROJECT),
  ];
  console.log('Building the app for the browser…');
  execFileSync(process.execPath, args, { env, stdio: ['ignore', 'ignore', 'inherit'] });
}

/** `project` may be another checkout, whose own build is then served. */
const serveSampleApp = (options, project = PROJECT) =>
  startStandIn({
    ...options,
    site: sirv(buildOf(project), { single: true, etag: true, ignores: false }),
  });

module.exports = { buildSampleApp, PROJECT, serveSampleApp };
