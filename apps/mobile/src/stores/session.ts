import type {QueryClient} from '@tanstack/react-query';
import {z} from 'zod/v3';
import {create} from 'zustand';
import {persist} from 'zustand/middleware';
import type {Client} from '@/api/clients';
import type {LocalDatabase} from '@/lib/database/types';
import type {Outbox} from '@/sync/outbox';
import {createVaultStorage} from './vaultStorage';

/** Everything that runs for one signed-in user. Nothing in it is shared with the next one. */
export interface Account {
  userId: string;
  client: Client;
  queryClient: QueryClient;
  outbox: Outbox;
  database: LocalDatabase;
  /** Stops all work. Unsent logs stay on the device for their owner. */
  close: () => void;
}

export type Ending = 'signedOut' | 'expired' | 'leftMidDeletion' | 'deleted';

const storedSessionSchema = z.object({
  /** The app starts from this, so that it never waits for a token. */
  userId: z.string().nullable(),
  /** Whether this phone has asked to delete the account, and the user has not taken that back. */
  deletionAsked: z.boolean(),
});

interface Session extends z.infer<typeof storedSessionSchema> {
  account: Account | null;
  /** How the last session ended, until the user has been told. */
  ending: Ending | null;
}

export const useSession = create<Session>()(
  persist((): Session => ({userId: null, deletionAsked: false, account: null, ending: null}), {
    name: 'session',
    version: 1,
    storage: createVaultStorage(storedSessionSchema),
    partialize: ({userId, deletionAsked}) => ({userId, deletionAsked}),
    skipHydration: true,
  }),
);

/** A slow reply can arrive after another user has signed in on the same device. */
export function isCurrentAccount(account: Account): boolean {
  return useSession.getState().account === account;
}
