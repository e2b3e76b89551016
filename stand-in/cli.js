const { parseArgs } = require('node:util');
const { readDataFile } = require('./dataFile');
const { sampleData } = require('./sample/data');
const { startStandIn } = require('./server');

const { values } = parseArgs({
  options: {
    port: { type: 'string', default: '8090' },
    data: { type: 'string' },
    seed: { type: 'string', default: '1' },
    delay: { type: 'string', default: '0' },
    'rate-limit': { type: 'string', default: '1000' },
  },
});

startStandIn({
  data: values.data ? readDataFile(values.data) : sampleData({ seed: Number(values.seed) }),
  port: Number(values.port),
  delayMs: Number(values.delay),
  rateLimit: values['rate-limit'] === 'none' ? null : { limit: Number(values['rate-limit']) },
}).then(({ origin }) => console.log(`The stand-in is at ${origin}/v1`));
