import {randomBytes} from 'node:crypto';
import {type Companion, type Role, studentEmail} from '@kelpling/rules';
import type {SupabaseClient} from '@supabase/supabase-js';
import {newClient, sql} from './project';

export interface TestAccount {
  id: string;
  email: string;
  password: string;
  token: string;
  client: SupabaseClient;
}

export interface TestUser extends TestAccount {
  displayName: string;
  username: string | null;
}

interface AccountOptions {
  email?: string;
  password?: string;
}

interface UserOptions extends AccountOptions {
  role?: Role;
  displayName?: string;
  companion?: Companion | null;
  mustChangePassword?: boolean;
  /** For a student. */
  username?: string;
  /** For a student. */
  educator?: {id: string};
}

/** Consonants only: the text filter refuses a long number, and vowels could spell a word. */
export function uniqueWord(): string {
  return Array.from(randomBytes(12), byte => 'bdghjlmnpqrstvwz'.charAt(byte % 16)).join('');
}

/** Inserts Auth's rows as a seed file would. Auth's own bcrypt cost adds minutes to the tests. */
async function insertAuthUser(email: string, password: string): Promise<void> {
  await sql`
    with account as (
      insert into auth.users (
        id, instance_id, aud, role, email, encrypted_password, email_confirmed_at,
        raw_app_meta_data, raw_user_meta_data, created_at, updated_at,
        confirmation_token, recovery_token, email_change, email_change_token_new
      ) values (
        gen_random_uuid(), '00000000-0000-0000-0000-000000000000', 'authenticated', 'authenticated',
        ${email}, extensions.crypt(${password}, extensions.gen_salt('bf', 5)), now(),
        '{"provider": "email", "providers": ["email"]}', '{}', now(), now(),
        '', '', '', ''
      )
      returning id, email
    )
    insert into auth.identities (user_id, provider, provider_id, identity_data, created_at, updated_at)
    select id, 'email', id::text, jsonb_build_object('sub', id, 'email', email), now(), now()
    from account`;
}

/** A confirmed, signed-in account with no profile, as the website makes them. */
export async function makeAccount(options: AccountOptions = {}): Promise<TestAccount> {
  const {email = `${uniqueWord()}@example.com`, password = uniqueWord()} = options;
  await insertAuthUser(email.toLowerCase(), password);

  const client = newClient();
  const {data, error} = await client.auth.signInWithPassword({email, password});
  if (error) throw error;
  return {id: data.user.id, email, password, token: data.session.access_token, client};
}

/** A signed-in user with a profile: a participant with a turtle, unless told otherwise. */
export async function makeUser(options: UserOptions = {}): Promise<TestUser> {
  const {role = 'participant', displayName = `Otter ${uniqueWord()}`} = options;
  const {companion = 'turtle', mustChangePassword = false, educator} = options;
  const username = role === 'student' ? (options.username ?? `pupil.${uniqueWord()}`) : null;
  const account = await makeAccount({
    email: username ? studentEmail(username) : options.email,
    password: options.password,
  });

  await sql`insert into public.users ${sql({
    id: account.id,
    email: username ? null : account.email,
    username,
    display_name: displayName,
    birth_year_month: username ? null : '2005-06',
    role,
    companion,
    must_change_password: mustChangePassword,
  })}`;
  if (educator) {
    const link = {student_id: account.id, educator_id: educator.id};
    await sql`insert into public.student_links ${sql(link)}`;
  }
  return {...account, displayName, username};
}
