const { existsSync, mkdirSync, readFileSync, writeFileSync } = require('node:fs');
const { dirname, join } = require('node:path');
const zones = require('@vvo/tzdb/raw-time-zones.json');

/** Those of `ListedZone` in src/features/transfer/import/findZones.ts. */
const FIELDS = ['name', 'alternativeName', 'group', 'countryName', 'mainCities', 'abbreviation', 'dstAbbreviation'];

/** Writes a module that gives the time zones with only the fields that the app reads, and returns its path. */
module.exports = function slimZones(projectRoot) {
  const rows = zones.map((zone) => FIELDS.map((field) => zone[field] ?? ''));
  const source = `module.exports = ${JSON.stringify(rows)}.map(([${FIELDS}]) => ({ ${FIELDS} }));\n`;
  const path = join(projectRoot, '.cache/zones.js');
  mkdirSync(dirname(path), { recursive: true });
  // Another build may be reading it.
  if (!existsSync(path) || readFileSync(path, 'utf8') !== source) writeFileSync(path, source);
  return path;
};
