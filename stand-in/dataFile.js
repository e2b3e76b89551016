const { readFileSync } = require('node:fs');
const { gunzipSync } = require('node:zlib');

/** The stand-in's tables, from a JSON file that may be gzipped. */
function readDataFile(path) {
  const bytes = readFileSync(path);
  return JSON.parse(path.endsWith('.gz') ? gunzipSync(bytes) : bytes);
}

module.exports = { readDataFile };
