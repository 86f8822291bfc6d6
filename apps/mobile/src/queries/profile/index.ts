import type {Profile} from '@kelpling/rules';
import {useQuery} from '@tanstack/react-query';
import {createContext, use} from 'react';
import {useApiClient} from '../account';
import {getProfileQueryOptions} from './cache';

/** Null only while a profile is being created, or an account without one is being deleted. */
export const ProfileContext = createContext<Profile | null>(null);

export function useProfileQuery() {
  return useQuery(getProfileQueryOptions(useApiClient()));
}

export function useProfile(): Profile {
  const profile = use(ProfileContext);
  if (!profile) throw new Error('useProfile requires a ProfileContext with a profile');
  return profile;
}
