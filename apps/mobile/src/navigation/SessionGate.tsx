import {QueryClientProvider} from '@tanstack/react-query';
import {useEffect} from 'react';
import {useRestoredSession} from '@/hooks/useRestoredSession';
import {useLocalDatabase} from '@/lib/database/realm';
import {AccountContext} from '@/queries/account';
import {watchDeletedAccounts} from '@/queries/deletedAccounts';
import GoodbyeScreen from '@/screens/GoodbyeScreen';
import {useSession} from '@/stores/session';
import {ProfileGate} from './ProfileGate';
import {SignedOutFlow} from './SignedOutFlow';

export function SessionGate() {
  const restored = useRestoredSession();
  const account = useSession(session => session.account);
  const wasDeleted = useSession(session => session.ending === 'deleted');
  const database = useLocalDatabase();
  useEffect(() => (restored ? watchDeletedAccounts(database) : undefined), [restored, database]);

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
