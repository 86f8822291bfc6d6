import type {Profile} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {useEffect, useLayoutEffect} from 'react';
import {saveMailLanguage} from '@/api/auth';
import {editProfile, type ProfileChanges} from '@/api/profile';
import {useFormat} from '@/i18n';
import {onRetryChance} from '@/lib/network';
import {shownLanguage, systemLanguage} from '@/stores/language';
import {adopt, type Choices, markSaved, usePreferences} from '@/stores/preferences';
import {useAccount} from './account';
import {setProfile} from './profile/cache';
import {PROFILE_MUTATION_SCOPE} from './profile/mutations';

function getProfileChoices({language, languageOverridden, theme, distanceUnit}: Profile) {
  return {language: languageOverridden ? language : null, theme, distanceUnit};
}

function toProfileChanges({language, ...otherChoices}: Partial<Choices>): ProfileChanges {
  if (language === undefined) return otherChoices;
  return {
    ...otherChoices,
    language: language ?? systemLanguage(),
    languageOverridden: language !== null,
  };
}

/** Saves each new `value`, and retries a failure on reconnection or foreground. */
function useBackgroundSave<Value>(value: Value | null, save: (value: Value) => Promise<void>) {
  const {mutate, isError} = useMutation({scope: PROFILE_MUTATION_SCOPE, mutationFn: save});

  useEffect(() => {
    if (value !== null) mutate(value);
  }, [value, mutate]);

  useEffect(
    () => (isError && value !== null ? onRetryChance(() => mutate(value)) : undefined),
    [isError, value, mutate],
  );
}

/** Keeps the preferences of this device, of the profile and of mails synchronized. */
export function useSavedPreferences(profile: Profile | null | undefined): void {
  const account = useAccount();
  const unsaved = usePreferences(preferences => preferences.unsaved);
  const {language} = useFormat();
  const canSave = profile && !profile.mustChangePassword && !profile.deletionUnderWay;

  useLayoutEffect(() => {
    if (profile) adopt(getProfileChoices(profile));
  }, [profile]);

  useBackgroundSave(canSave ? unsaved : null, async choices => {
    setProfile(account.queryClient, await editProfile(account.client, toProfileChanges(choices)));
    markSaved(choices);
  });

  // Not `language` itself: on a new device that is the system's for one render.
  useBackgroundSave(canSave && profile.email ? language : null, () =>
    saveMailLanguage(account.userId, shownLanguage()),
  );
}
