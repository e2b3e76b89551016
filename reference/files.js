/** Recorded provider replies and real filings. They are kept outside the repository. */
const { existsSync, readFileSync } = require('node:fs');
const path = require('node:path');
const { gunzipSync } = require('node:zlib');
const { readDataFile } = require('../stand-in/dataFile');

const FOLDER = process.env.REFERENCE_DATA ?? path.join(__dirname, '../../shared/openfec');

const hasReferenceData = existsSync(FOLDER);

const referenceData = (name) => readDataFile(path.join(FOLDER, name));

const exchanges = (name = 'exchanges') =>
  gunzipSync(readFileSync(path.join(FOLDER, `${name}.jsonl.gz`)))
    .toString()
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));

module.exports = { exchanges, hasReferenceData, referenceData };
