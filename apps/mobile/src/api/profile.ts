import {type Language, type Profile, profileReply} from '@kelpling/rules';
import type {NewProfile} from '@/types/auth';
import {callDatabase} from './calls';
import type {Client} from './clients';

export type ProfileChanges = Partial<
  Pick<
    Profile,
    'displayName' | 'companion' | 'language' | 'languageOverridden' | 'theme' | 'distanceUnit'
  >
>;

export const fetchProfile = (client: Client) =>
  callDatabase(client, 'my_profile', {}, profileReply.nullable());

export function createProfile(client: Client, profile: NewProfile, language: Language) {
  const parameters = {
    display_name: profile.displayName,
    birth_year_month: profile.birthYearMonth,
    language,
  };
  return callDatabase(client, 'create_profile', parameters, profileReply);
}

export function editProfile(client: Client, changes: ProfileChanges) {
  const {displayName, languageOverridden, distanceUnit, ...rest} = changes;
  const parameters = {
    display_name: displayName,
    language_overridden: languageOverridden,
    distance_unit: distanceUnit,
    ...rest,
  };
  return callDatabase(client, 'update_profile', parameters, profileReply);
}
