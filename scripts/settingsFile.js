// JavaScript, because the preview's Metro config loads it too.
const {existsSync, readFileSync} = require('node:fs');
const path = require('node:path');
const {parseEnv} = require('node:util');

const SETTINGS_FILE = 'apps/mobile/.env';

/** @returns {NodeJS.Dict<string>} */
function readSettings(file = path.join(__dirname, '..', SETTINGS_FILE)) {
  // Trimming drops the byte order mark that some editors write.
  const text = existsSync(file) ? readFileSync(file, 'utf8').trimStart() : '';
  return {...parseEnv(text)};
}

module.exports = {readSettings, SETTINGS_FILE};
