import Config from 'react-native-config';

function getOptionalSetting(name: string): string | null {
  const value = Config[name]?.trim() ?? '';
  return value === '' ? null : value;
}

function getRequiredSetting(name: string): string {
  const value = getOptionalSetting(name);
  if (!value) throw new Error(`${name} is not set: see apps/mobile/.env.example`);
  return value;
}

export const SUPABASE_URL = getRequiredSetting('SUPABASE_URL');
export const SUPABASE_ANON_KEY = getRequiredSetting('SUPABASE_ANON_KEY');

export const OPERATOR_NAME = getOptionalSetting('OPERATOR_NAME');
export const SUPPORT_EMAIL = getOptionalSetting('SUPPORT_EMAIL');
/** An origin with no trailing slash. The app never fetches from it. */
export const WEBSITE_URL = getOptionalSetting('WEBSITE_URL')?.replace(/\/$/, '') ?? null;
