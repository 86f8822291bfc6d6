import {z} from 'zod/v3';
import type {PersistStorage} from 'zustand/middleware';
import {parseStoredJson} from '@/lib/disk';
import {vault} from '@/lib/vault';

const recordSchema = z.object({state: z.unknown(), version: z.number()});

/** Persists a zustand store in the vault. A stored state that fails `stateSchema` is ignored. */
export function createVaultStorage<State>(
  stateSchema: z.ZodType<State, z.ZodTypeDef, unknown>,
): PersistStorage<State> {
  return {
    async getItem(name) {
      const record = parseStoredJson((await vault.getItem(name)) ?? '', recordSchema);
      const result = stateSchema.safeParse(record?.state);
      return record && result.success ? {state: result.data, version: record.version} : null;
    },
    setItem: (name, record) => vault.setItem(name, JSON.stringify(record)),
    removeItem: vault.removeItem,
  };
}
