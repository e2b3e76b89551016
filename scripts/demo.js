const { parseArgs } = require('node:util');
const { attemptAsync } = require('es-toolkit');
const { readDataFile } = require('../stand-in/dataFile');
const { sampleData } = require('../stand-in/sample/data');
const { startStandIn } = require('../stand-in/server');
const { buildSampleApp, serveSampleApp } = require('./sampleApp');

const { values } = parseArgs({
  options: {
    port: { type: 'string', default: process.env.PORT ?? '8080' },
    data: { type: 'string' },
  },
});

async function main() {
  const data = values.data ? readDataFile(values.data) : sampleData();
  const port = Number(values.port);
  // The port is tried first, since the build takes a while.
  const [refusal, trial] = await attemptAsync(() => startStandIn({ port }));
  if (refusal) {
    const cause = refusal.code === 'EADDRINUSE' ? 'is in use' : 'cannot be used';
    console.error(`Port ${values.port} ${cause}. Choose another: npm run demo -- --port 8081`);
    process.exit(1);
  }
  trial.close();
  buildSampleApp();
  const { origin } = await serveSampleApp({ data, port, rateLimit: null });
  console.log(`The demo is at ${origin}`);
  if (!values.data) console.log('Search for "Aldermoor", "Ohio senate" or the ZIP code 43081.');
}

main();
