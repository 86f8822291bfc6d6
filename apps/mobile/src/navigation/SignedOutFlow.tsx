import {QueryClientProvider} from '@tanstack/react-query';
import {useState} from 'react';
import {createQueryClient} from '@/queries/cache/queryClient';
import CreateAccountScreen from '@/screens/CreateAccountScreen';
import EnterCodeScreen from '@/screens/EnterCodeScreen';
import NewPasswordScreen from '@/screens/NewPasswordScreen';
import PrivacyScreen from '@/screens/PrivacyScreen';
import RequestCodeScreen from '@/screens/RequestCodeScreen';
import SignInScreen from '@/screens/SignInScreen';
import {reportAppFault} from '@/sync/crashes';
import {Flow, Stack} from './Flow';

export function SignedOutFlow() {
  // Nothing is read while signed out. This client only runs the forms' mutations.
  const [queryClient] = useState(() => createQueryClient(reportAppFault));

  return (
    <QueryClientProvider client={queryClient}>
      <Flow>
        <Stack.Screen name="SignIn" component={SignInScreen} />
        <Stack.Screen name="CreateAccount" component={CreateAccountScreen} />
        <Stack.Screen name="RequestCode" component={RequestCodeScreen} />
        <Stack.Screen name="EnterCode" component={EnterCodeScreen} />
        <Stack.Screen name="NewPassword" component={NewPasswordScreen} />
        <Stack.Screen name="Privacy" component={PrivacyScreen} />
      </Flow>
    </QueryClientProvider>
  );
}
