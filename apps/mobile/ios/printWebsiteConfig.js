// Prints Website.xcconfig for the settings file in the first argument. Without WEBSITE_URL the app
// has no entitlement, so that any Apple team can sign it.
const {readFileSync} = require('node:fs');
const {parseEnv} = require('node:util');

// Trimming drops the byte order mark that some editors write.
const websiteUrl = parseEnv(readFileSync(process.argv[2], 'utf8').trimStart()).WEBSITE_URL;

console.log('// Generated from .env by printWebsiteConfig.js.');
if (websiteUrl) {
  console.log(`WEBSITE_HOST = ${new URL(websiteUrl).hostname}`);
  console.log('CODE_SIGN_ENTITLEMENTS = Kelpling/Website.entitlements');
}
