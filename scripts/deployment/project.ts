import {randomUUID} from 'node:crypto';
import {createClient} from '@supabase/supabase-js';
import postgres from 'postgres';
import WebSocket from 'ws';
import {z} from 'zod/v3';
import {stop} from '../commands';

const settingsSchema = z.object({
  SUPABASE_URL: z.string().url(),
  SUPABASE_ANON_KEY: z.string().min(1),
  SUPABASE_SECRET_KEY: z.string().min(1),
  SUPABASE_DB_URL: z.string().url(),
});

function readSettings() {
  const result = settingsSchema.safeParse(process.env);
  if (result.success) return result.data;
  const names = result.error.issues.map(issue => issue.path.join());
  return stop(`These environment variables are missing or invalid: ${names.join(', ')}.`);
}

/** Connects to the project that the environment names. There is no default project. */
export function connectToProject() {
  const settings = readSettings();
  const sql = postgres(settings.SUPABASE_DB_URL, {max: 1, idle_timeout: 1, prepare: false});
  const admin = createProjectClient(settings.SUPABASE_SECRET_KEY);
  /** Every account that the checks created, for removal. */
  const accounts: {id: string; email: string}[] = [];

  function createProjectClient(key: string) {
    return createClient(settings.SUPABASE_URL, key, {
      auth: {persistSession: false, autoRefreshToken: false},
      // Node 20 has no WebSocket, and the client requires one even with Realtime unused.
      realtime: {transport: WebSocket as never},
    });
  }

  async function signIn(email: string, password: string) {
    const client = createProjectClient(settings.SUPABASE_ANON_KEY);
    const {data, error} = await client.auth.signInWithPassword({email, password});
    if (error) throw error;

    return {
      id: data.user.id,
      email,
      client,
      async callDatabase(name: string, parameters = {}): Promise<unknown> {
        return (await client.rpc(name, parameters).throwOnError()).data;
      },
      async callFunction(name: string, body: object): Promise<unknown> {
        const result = await client.functions.invoke<unknown>(name, {body});
        if (!result.error) return result.data;
        throw new Error(`${name} failed: ${(await result.response?.text()) ?? 'no response'}`);
      },
    };
  }

  /** Creates a confirmed account, so that no mail is sent. */
  async function createAccount() {
    const credentials = {email: `check-${randomUUID()}@example.com`, password: randomUUID()};
    const {data, error} = await admin.auth.admin.createUser({...credentials, email_confirm: true});
    if (error) throw error;
    accounts.push({id: data.user.id, email: credentials.email});
    return signIn(credentials.email, credentials.password);
  }

  return {url: settings.SUPABASE_URL, sql, admin, accounts, signIn, createAccount};
}

export type Project = ReturnType<typeof connectToProject>;
export type Session = Awaited<ReturnType<Project['signIn']>>;
