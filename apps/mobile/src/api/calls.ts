import {isErrorCode, parseRefusalDetails, refusalReply} from '@kelpling/rules';
import type {z} from 'zod/v3';
import {Failure, type FailureCode} from '@/types/failure';
import type {Client} from './clients';

type Reply<T> = z.ZodType<T, z.ZodTypeDef, unknown>;

/** What a status means when the reply carries none of our codes. 0 is no reply at all. */
const STATUS_CODES: Partial<Record<number, FailureCode>> = {
  0: 'offline',
  401: 'unauthenticated',
  429: 'rate_limited',
};

export function createStatusFailure(status: number | undefined, cause: unknown): Failure {
  return new Failure(STATUS_CODES[status ?? 0] ?? 'server_fault', {}, cause);
}

export async function callDatabase<T>(
  client: Client,
  name: string,
  parameters: object,
  reply: Reply<T>,
): Promise<T> {
  const result = await client.rpc(name, parameters);
  if (!result.error) return reply.parse(result.data);

  const {message, details} = result.error;
  if (!isErrorCode(message)) throw createStatusFailure(result.status, result.error);
  throw new Failure(message, parseRefusalDetails(details), result.error);
}

export async function callFunction<T>(
  client: Client,
  name: string,
  body: object,
  reply: Reply<T>,
): Promise<T> {
  const result = await client.functions.invoke<unknown>(name, {body});
  if (!result.error) return reply.parse(result.data);

  const refusal = refusalReply.safeParse(await result.response?.json().catch(() => null));
  if (!refusal.success) throw createStatusFailure(result.response?.status, result.error);

  const {code, ...details} = refusal.data.error;
  throw new Failure(code, details, result.error);
}
