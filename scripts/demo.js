const { parseArgs } = require('node:util');
const { readDataFile } = require('../stand-in/dataFile');
const { sampleData } = require('../stand-in/sample/data');
const { buildSampleApp, serveSampleApp } = require('./sampleApp');

const { values } = parseArgs({
  options: {
    port: { type: 'string', default: process.env.PORT ?? '8080' },
    data: { type: 'string' },
  },
});

buildSampleApp();
serveSampleApp({
  data: values.data ? readDataFile(values.data) : sampleData(),
  port: Number(values.port),
}).then(({ origin }) => {
  console.log(`The demo is at ${origin}`);
  if (!values.data) console.log('Search for "Aldermoor", or choose Senate and Ohio.');
});
