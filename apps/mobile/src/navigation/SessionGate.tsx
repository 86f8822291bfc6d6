import {QueryClientProvider} from '@tanstack/react-query';
import {useRestoredSession} from '@/hooks/useRestoredSession';
import {AccountContext} from '@/queries/account';
import GoodbyeScreen from '@/screens/GoodbyeScreen';
import {isGoodbye, useSession} from '@/stores/session';
import {ProfileGate} from './ProfileGate';
import {SignedOutFlow} from './SignedOutFlow';

export function SessionGate() {
  const restored = useRestoredSession();
  const account = useSession(session => session.account);
  const wasDeleted = useSession(session => isGoodbye(session.ending));

  if (!restored) return null;
  if (!account) return wasDeleted ? <GoodbyeScreen /> : <SignedOutFlow />;
  return (
    <AccountContext value={account}>
      <QueryClientProvider client={account.queryClient}>
        <ProfileGate />
      </QueryClientProvider>
    </AccountContext>
  );
}
