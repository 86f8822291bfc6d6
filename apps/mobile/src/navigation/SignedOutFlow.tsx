import type {InitialState, NavigationState} from '@react-navigation/native';
import {QueryClientProvider} from '@tanstack/react-query';
import {useState} from 'react';
import {createQueryClient} from '@/queries/cache/queryClient';
import {reportAppFault} from '@/queries/crashes';
import {abandonVerification} from '@/queries/verification';
import CreateAccountScreen from '@/screens/CreateAccountScreen';
import EnterCodeScreen from '@/screens/EnterCodeScreen';
import HelpScreen from '@/screens/HelpScreen';
import NewPasswordScreen from '@/screens/NewPasswordScreen';
import PrivacyScreen from '@/screens/PrivacyScreen';
import RequestCodeScreen from '@/screens/RequestCodeScreen';
import SignInScreen from '@/screens/SignInScreen';
import {useVerification} from '@/stores/verification';
import {Flow, Stack} from './Flow';

/** Reopens the code screen if the app was ended while it waited for a code. */
function getInitialState(): InitialState | undefined {
  const {pending} = useVerification.getState();
  if (!pending) return undefined;

  const {purpose, email, profile} = pending;
  const formRoutes = profile ? [{name: 'CreateAccount'}] : [];
  return {routes: [{name: 'SignIn'}, ...formRoutes, {name: 'EnterCode', params: {purpose, email}}]};
}

function handleStateChange(state: NavigationState | undefined) {
  const isVerifying = state?.routes.some(
    ({name}) => name === 'EnterCode' || name === 'NewPassword',
  );
  if (!isVerifying) abandonVerification();
}

export function SignedOutFlow() {
  const [initialState] = useState(getInitialState);

  // Nothing is read while signed out. This client only runs the forms' mutations.
  const [queryClient] = useState(() => createQueryClient(reportAppFault));

  return (
    <QueryClientProvider client={queryClient}>
      <Flow initialState={initialState} onStateChange={handleStateChange}>
        <Stack.Screen name="SignIn" component={SignInScreen} />
        <Stack.Screen name="CreateAccount" component={CreateAccountScreen} />
        <Stack.Screen name="RequestCode" component={RequestCodeScreen} />
        <Stack.Screen name="EnterCode" component={EnterCodeScreen} />
        <Stack.Screen name="NewPassword" component={NewPasswordScreen} />
        <Stack.Screen name="Help" component={HelpScreen} />
        <Stack.Screen name="Privacy" component={PrivacyScreen} />
      </Flow>
    </QueryClientProvider>
  );
}
