import {stop} from './commands';
import {readSettings, SETTINGS_FILE} from './settingsFile';

export {SETTINGS_FILE};
export const HOW_TO_SET = `copy ${SETTINGS_FILE}.example to ${SETTINGS_FILE} and fill it in`;

function validateOperatorSettings({SUPPORT_EMAIL, WEBSITE_URL}: NodeJS.Dict<string>) {
  if (SUPPORT_EMAIL && !/^[^\s@:]+@[^\s@]+$/.test(SUPPORT_EMAIL)) {
    stop(`SUPPORT_EMAIL in ${SETTINGS_FILE} must be one email address and nothing else.`);
  }
  if (WEBSITE_URL && !/^https:\/\/[^\s/?#]+\/?$/.test(WEBSITE_URL)) {
    stop(`WEBSITE_URL in ${SETTINGS_FILE} must be https:// and a host name, with no path.`);
  }
}

/** The Supabase project that the app's settings name, if they name one. */
export function projectInSettings(file?: string) {
  const settings = readSettings(file);
  validateOperatorSettings(settings);
  const {SUPABASE_URL: url, SUPABASE_ANON_KEY: anonKey} = settings;

  if (!url && !anonKey) return null;
  if (!url || !/^https?:\/\/\S+$/.test(url)) {
    stop(`SUPABASE_URL in ${SETTINGS_FILE} must be the project's whole address, with https://.`);
  }
  if (!anonKey || anonKey.startsWith('sb_secret_')) {
    stop(`SUPABASE_ANON_KEY in ${SETTINGS_FILE} must be the project's publishable (anon) key.`);
  }
  return {url, anonKey};
}
