import {
  DISTANCE_UNITS,
  type DistanceUnit,
  type Language,
  LANGUAGES,
  type ThemeChoice,
  THEMES,
} from '@kelpling/rules';
import {Appearance} from 'react-native';
import {z} from 'zod/v3';
import {create} from 'zustand';
import {persist} from 'zustand/middleware';
import {useDistanceUnit} from '@/i18n/distanceUnit';
import {createVaultStorage} from './vaultStorage';

export interface Choices {
  /** Null follows the system. */
  language: Language | null;
  theme: ThemeChoice;
  distanceUnit: DistanceUnit;
}

interface Preferences extends Choices {
  /** What was chosen on this device and has not reached the profile. */
  unsaved: Partial<Choices> | null;
}

const choicesSchema = z.object({
  language: z.enum(LANGUAGES).nullable(),
  theme: z.enum(THEMES),
  distanceUnit: z.enum(DISTANCE_UNITS).default('km'),
});
const preferencesSchema = choicesSchema.extend({unsaved: choicesSchema.partial().nullable()});

export const usePreferences = create<Preferences>()(
  persist(
    (): Preferences => ({language: null, theme: 'system', distanceUnit: 'km', unsaved: null}),
    {
      name: 'preferences',
      version: 1,
      storage: createVaultStorage(preferencesSchema),
      skipHydration: true,
    },
  ),
);

export function choose(choices: Partial<Choices>): void {
  usePreferences.setState(({unsaved}) => ({...choices, unsaved: {...unsaved, ...choices}}));
}

/** A choice made while these were on their way stays unsaved. */
export function markSaved(sent: Partial<Choices>): void {
  if (usePreferences.getState().unsaved === sent) usePreferences.setState({unsaved: null});
}

/** Applies choices without saving them. They never undo one that waits to be saved. */
export function adopt(choices: Partial<Choices>): void {
  usePreferences.setState(({unsaved}) => ({...choices, ...unsaved}));
}

export function resetPreferences(): void {
  usePreferences.setState(usePreferences.getInitialState());
}

/** Passes the theme on to what the system draws, such as pickers and the share sheet. */
export function followTheme(): void {
  usePreferences.subscribe(({theme}, before) => {
    if (theme !== before.theme)
      Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
  });
}

/** Passes the distance unit on to the formatter. */
export function followDistanceUnit(): void {
  usePreferences.subscribe(({distanceUnit}) => useDistanceUnit.setState(distanceUnit));
}
