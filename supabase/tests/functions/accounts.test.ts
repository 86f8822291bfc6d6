import {mailedCode, makeUser, newClient, rpc, sql, uniqueWord} from '../support';

async function signUp() {
  const email = `${uniqueWord()}@example.com`;
  await newClient().auth.signUp({email, password: uniqueWord()});
  return email;
}

async function enterMailedCode(email) {
  const client = newClient();
  const {data, error} = await client.auth.verifyOtp({
    type: 'email',
    email,
    token: await mailedCode(email),
  });
  if (error) throw error;
  return {client, token: data.session.access_token};
}

async function signInByCode(email) {
  await newClient().auth.signInWithOtp({email, options: {shouldCreateUser: false}});
  return enterMailedCode(email);
}

describe('needs_password', () => {
  test('is true when a sign-in code confirmed the address', async () => {
    expect(await rpc(await signInByCode(await signUp()), 'needs_password')).toBe(true);
  });

  test('is false when the sign-up code had confirmed it', async () => {
    const email = await signUp();
    await enterMailedCode(email);
    expect(await rpc(await signInByCode(email), 'needs_password')).toBe(false);
  });

  test('is true for a confirmed address whose password was erased', async () => {
    const {id, email} = await makeUser();
    await sql`update auth.users set encrypted_password = null where id = ${id}`;
    expect(await rpc(await signInByCode(email), 'needs_password')).toBe(true);
  });
});

test('a student accepts the rules before choosing a password', async () => {
  const student = await makeUser({role: 'student', mustChangePassword: true});
  await rpc(student, 'accept_rules');
  expect(await sql`select from public.rule_acceptances where user_id = ${student.id}`).toHaveLength(
    1,
  );
});
