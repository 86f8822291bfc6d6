import {isErrorCode, parseRefusalDetails} from '@kelpling/rules';
import type {SupabaseClient} from '@supabase/supabase-js';
import type {z} from 'zod/v3';
import {Refusal} from './refusal.ts';

/** PostgreSQL's codes for a timestamp that is well formed, but names no moment. */
const TIME_OUT_OF_RANGE = ['22008', '22009'];

/** Calls a database function and checks its reply. What it refuses is thrown as a `Refusal`. */
export async function callSql<Reply>(
  db: SupabaseClient,
  name: string,
  args: Record<string, unknown>,
  reply: z.ZodType<Reply, z.ZodTypeDef, unknown>,
): Promise<Reply> {
  const response = await db.rpc(name, args);
  if (!response.error) return reply.parse(response.data);

  const {code, message, details} = response.error;
  if (isErrorCode(message)) throw new Refusal(message, parseRefusalDetails(details));
  if (TIME_OUT_OF_RANGE.includes(code)) throw new Refusal('invalid_request');
  // The details can quote a user's row, and this error ends up in the host's logs.
  throw new Error(`${name} failed: ${code} ${message}`);
}
