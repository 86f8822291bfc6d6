const {readSettings} = require('../../scripts/settingsFile');

/** Shown where the settings file has no value. */
const EXAMPLE_OPERATOR_SETTINGS = {
  OPERATOR_NAME: 'Example Ocean Trust',
  SUPPORT_EMAIL: 'help@kelpling.example',
  WEBSITE_URL: 'https://kelpling.example',
};

function getOperatorSettings() {
  const settings = readSettings();
  return Object.fromEntries(
    Object.entries(EXAMPLE_OPERATOR_SETTINGS).map(([name, example]) => [
      name,
      settings[name] || example,
    ]),
  );
}

/**
 * Gives the page what .env gives a phone build. Served apart from the bundle, an address can never
 * come stale from Metro's cache.
 *
 * @param {{url: string, anonKey: string}} project
 * @returns {(request: import('node:http').IncomingMessage, response: import('node:http').ServerResponse, next: () => void) => void}
 */
function serveSettings({url, anonKey}) {
  const settings = JSON.stringify({
    SUPABASE_URL: url,
    SUPABASE_ANON_KEY: anonKey,
    ...getOperatorSettings(),
  });
  return (request, response, next) => {
    if (request.url !== '/settings.js') return next();
    response.writeHead(200, {'Content-Type': 'text/javascript', 'Cache-Control': 'no-store'});
    response.end(`window.previewSettings = ${settings};`);
  };
}

module.exports = {serveSettings};
