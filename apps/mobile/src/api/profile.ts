import {type Language, type Profile, profileReply} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {NewProfile} from '@/types/auth';
import {callDatabase} from './calls';
import {type Client, createAnonymousClient} from './clients';

export type ProfileChanges = Partial<
  Pick<
    Profile,
    | 'displayName'
    | 'companion'
    | 'language'
    | 'languageOverridden'
    | 'theme'
    | 'distanceUnit'
    | 'usesAlias'
  >
>;

export const fetchProfile = (client: Client) =>
  callDatabase(client, 'my_profile', {}, profileReply.nullable());

export const generateNickname = () =>
  callDatabase(createAnonymousClient(), 'generate_nickname', {}, z.string());

/** Throws the refusal that `createProfile` would give for this name. */
export const checkDisplayName = (displayName: string) =>
  callDatabase(
    createAnonymousClient(),
    'check_display_name',
    {display_name: displayName},
    z.unknown(),
  );

export const acceptRules = (client: Client) =>
  callDatabase(client, 'accept_rules', {}, z.unknown());

export function createProfile(client: Client, profile: NewProfile, language: Language) {
  const parameters = {
    display_name: profile.displayName,
    birth_year_month: profile.birthYearMonth,
    language,
  };
  return callDatabase(client, 'create_profile', parameters, profileReply);
}

export function editProfile(client: Client, changes: ProfileChanges) {
  const {displayName, languageOverridden, distanceUnit, usesAlias, ...rest} = changes;
  const parameters = {
    display_name: displayName,
    language_overridden: languageOverridden,
    distance_unit: distanceUnit,
    uses_alias: usesAlias,
    ...rest,
  };
  return callDatabase(client, 'update_profile', parameters, profileReply);
}
