import type {z} from 'zod/v3';
import {Failure} from '@/types/failure';

/**
 * Runs `write` and reports its failure as `storage_full`. Realm, MMKV and the file system share no
 * error code for a full disk, which is the only expected cause inside the app's own directories.
 */
export function writeToDisk<Result>(write: () => Result): Result {
  try {
    return write();
  } catch (error) {
    throw new Failure('storage_full', {}, error);
  }
}

/** Returns `undefined` if `json` is malformed or does not match `schema`. */
export function parseStoredJson<Value>(
  json: string,
  schema: z.ZodType<Value, z.ZodTypeDef, unknown>,
): Value | undefined {
  try {
    return schema.parse(JSON.parse(json));
  } catch {
    return undefined;
  }
}
