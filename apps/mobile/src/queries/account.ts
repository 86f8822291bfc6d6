import {createContext, use} from 'react';
import type {Client} from '@/api/clients';
import type {Account} from '@/stores/session';

export const AccountContext = createContext<Account | null>(null);

export function useAccount(): Account {
  const account = use(AccountContext);
  if (!account) throw new Error('useAccount requires an AccountContext with a signed-in user');
  return account;
}

export function useApiClient(): Client {
  return useAccount().client;
}
