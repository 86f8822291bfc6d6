import type {Profile} from '@kelpling/rules';
import {useIsDeletionUnfinished} from '@/queries/deletion';
import {useSavedPreferences} from '@/queries/preferences';
import {ProfileContext, useProfileQuery} from '@/queries/profile';
import ChangePasswordScreen from '@/screens/ChangePasswordScreen';
import ChooseCompanionScreen from '@/screens/ChooseCompanionScreen';
import DeleteAccountScreen from '@/screens/DeleteAccountScreen';
import FinishDeletionScreen from '@/screens/FinishDeletionScreen';
import FinishProfileScreen from '@/screens/FinishProfileScreen';
import HelpScreen from '@/screens/HelpScreen';
import OpeningScreen from '@/screens/OpeningScreen';
import PrivacyScreen from '@/screens/PrivacyScreen';
import {BackgroundTasks} from './BackgroundTasks';
import {Flow, Stack} from './Flow';
import {MainFlow} from './MainFlow';

const STEPS = {
  Opening: OpeningScreen,
  FinishProfile: FinishProfileScreen,
  FinishDeletion: FinishDeletionScreen,
  ChangePassword: ChangePasswordScreen,
  ChooseCompanion: ChooseCompanionScreen,
};

/** What the user must do before anything else. */
function dueStep(profile: Profile | null | undefined): keyof typeof STEPS | null {
  if (profile === undefined) return 'Opening';
  if (!profile) return 'FinishProfile';
  if (profile.mustChangePassword) return 'ChangePassword';
  return profile.companion ? null : 'ChooseCompanion';
}

export function ProfileGate() {
  const {data: profile} = useProfileQuery();
  useSavedPreferences(profile);

  const step = useIsDeletionUnfinished(profile) ? 'FinishDeletion' : dueStep(profile);
  return (
    <ProfileContext value={profile ?? null}>
      {step ? (
        <Flow key={step}>
          <Stack.Screen name={step} component={STEPS[step]} />
          <Stack.Screen name="Help" component={HelpScreen} />
          <Stack.Screen name="Privacy" component={PrivacyScreen} />
          <Stack.Screen name="DeleteAccount" component={DeleteAccountScreen} />
        </Flow>
      ) : (
        <>
          <BackgroundTasks />
          <MainFlow />
        </>
      )}
    </ProfileContext>
  );
}
