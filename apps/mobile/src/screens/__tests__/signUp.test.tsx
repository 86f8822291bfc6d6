import {
  advanceTime,
  captureScrollTarget,
  dropRequest,
  fill,
  getField,
  launchApp,
  press,
  refuse,
  restartApp,
  server,
} from '../../../jest';
import {buildSession, EMAIL, MAILED_CODE, PASSWORD} from '../../../jest/fixtures/accounts';
import {expectText, getStoredText, RULES_TICK, savePassword} from './accountSteps';

const openSignUp = () => launchApp({signedIn: false, profile: null, route: 'CreateAccount'});
const enterCode = (code = MAILED_CODE) => fill('6-digit code', code);

async function fillProfile({birthYear = '2008', acceptsRules = true} = {}) {
  await fill('Display name', ' Tide  Pool ');
  await fill('Birth month', '3');
  await fill('Birth year', birthYear);
  if (acceptsRules) await press(RULES_TICK);
}

async function fillSignUp({password = PASSWORD, ...profile} = {}) {
  await openSignUp();
  await fill('Email', ` ${EMAIL.toUpperCase()} `);
  await fill('Password', password);
  await fillProfile(profile);
}

async function submitSignUp(values) {
  await fillSignUp(values);
  await press('Create account');
}

function expectProfileCreated() {
  expectText('Choose your companion');
  expect(server.getRequests('accept_rules')).not.toEqual([]);
  expect(server.getRequests('create_profile').at(-1)).toEqual({
    display_name: 'Tide Pool',
    birth_year_month: '2008-03',
    language: 'en',
  });
}

describe('the sign-up form', () => {
  it('fills in a generated nickname with one tap', async () => {
    server.on('generate_nickname', 'Orca 4821');
    await openSignUp();
    await press('Suggest a nickname');
    expect(getField('Display name')).toHaveDisplayValue('Orca 4821');
  });

  it.each([
    [{acceptsRules: false}, /^Read the rules/],
    [{birthYear: '2017'}, /^Under 13, you need a parent/],
  ])('makes no account with %j', async (values, expectedError) => {
    await submitSignUp(values);
    expectText(expectedError);
    expect(server.getRequests('auth.signUp')).toEqual([]);
  });

  it.each([
    [{password: 'short', acceptsRules: false}, /A password needs at least 8/],
    [{birthYear: '2017', acceptsRules: false}, /Under 13, you need a parent/],
  ])('scrolls to its first error on every submit with %j', async (values, expectedError) => {
    await fillSignUp(values);
    const submit = () => press('Create account');
    expect(await captureScrollTarget(submit)).toHaveTextContent(expectedError);
    expect(await captureScrollTarget(submit)).toHaveTextContent(expectedError);
  });

  it('shows on the name why the filter refused it, before making an account', async () => {
    server.on('check_display_name', refuse('invalid_display_name', {violation: 'phone_number'}));
    await submitSignUp();
    expect(getField('Display name').props.accessibilityHint).toMatch(/phone number/);
    expect(server.getRequests('auth.signUp')).toEqual([]);
  });

  it('asks for no code where the project confirms no addresses', async () => {
    server.on('auth.signUp', buildSession);
    await submitSignUp();
    expectProfileCreated();
  });

  it('finishes on a retry when an earlier attempt made the account', async () => {
    server.on('auth.signUp', refuse('user_already_exists'));
    await submitSignUp();
    expectProfileCreated();
  });

  it('waits for its request when Back is pressed, then asks for the code', async () => {
    await fillSignUp();
    const releaseReply = server.deferReply('auth.signUp');
    await press('Create account');
    await press('Back');
    expectText('Still saving…');
    await releaseReply();
    expectText(/^Enter the code we sent/);
  });

  it('does not say that someone else has the address', async () => {
    server.on('auth.signUp', {id: 'obfuscated-id', identities: []});
    await submitSignUp({password: 'a different one'});
    expectText(/^Enter the code we sent/);
  });
});

describe('the sign-up code', () => {
  it('replaces the password of an earlier sign-up with the trimmed one from the form', async () => {
    await submitSignUp({password: 'the second try '});
    await enterCode();
    expectProfileCreated();
    expect(server.data.password).toBe('the second try');
  });

  it('is refused when wrong, also the second time', async () => {
    await submitSignUp();
    await enterCode('000000');
    await press('Continue');
    expectText(/^That code is wrong/);
  });

  it('finishes on a retry after its reply was lost', async () => {
    await submitSignUp();
    server.loseReply('auth.verify');
    await enterCode();
    server.on('auth.verify', refuse('otp_expired'));
    await press('Continue');
    expectProfileCreated();
  });

  it('is replaced by a code that Auth really mails after its reply was lost', async () => {
    await submitSignUp();
    server.loseReply('auth.verify');
    await enterCode();
    await advanceTime(61_000);
    await press('Send a new code');
    expect(server.getRequests('auth.otp')).toMatchObject([{email: EMAIL, create_user: false}]);
  });

  it.each(['auth.updateUser', 'create_profile'])(
    'is not needed again after %s fails',
    async name => {
      await submitSignUp();
      server.once(name, dropRequest());
      await enterCode();
      await press('Continue');
      expectProfileCreated();
      expect(server.getRequests('auth.verify')).toHaveLength(1);
    },
  );

  it('leads to Finish your profile when the profile is refused', async () => {
    await submitSignUp();
    server.on('create_profile', refuse('invalid_birth_month'));
    await enterCode();
    expectText('Finish your profile');
  });
});

describe('a restart while the code is awaited', () => {
  it('finds no password on disk', async () => {
    await submitSignUp();
    expect(getStoredText()).toContain(EMAIL);
    expect(getStoredText()).not.toContain(PASSWORD);
  });

  it('keeps the code and the form, and asks for the password again', async () => {
    await submitSignUp();
    await restartApp();
    await restartApp();
    await enterCode();
    await savePassword('typed again');
    expectProfileCreated();
    expect(server.data.password).toBe('typed again');
  });

  it('keeps the form behind Back', async () => {
    await submitSignUp();
    await restartApp();
    await press('Back');
    expect(getField('Display name')).toHaveDisplayValue('Tide Pool');
    expect(getField('Email')).toHaveDisplayValue(EMAIL);
  });

  it('keeps a language picked on the form, for mails and the profile', async () => {
    await fillSignUp();
    await press('Français');
    await press('Créer un compte');
    await restartApp();
    await fill('Code à 6 chiffres', MAILED_CODE);
    expect(server.getRequests('auth.signUp')).toMatchObject([{data: {language: 'fr'}}]);
    expect(server.getRequests('create_profile')).toMatchObject([{language: 'fr'}]);
  });

  it.each([
    ['the user went back', () => press('Back')],
    ['an hour has passed', () => jest.setSystemTime(Date.now() + 3_600_000)],
  ])('forgets the sign-up once %s', async (_, arrange) => {
    await submitSignUp();
    await arrange();
    await restartApp();
    expectText('Sign in');
    expect(getStoredText()).not.toContain(EMAIL);
  });
});

describe('Finish your profile', () => {
  it('creates the profile of an account from the website', async () => {
    await launchApp({profile: null});
    await fillProfile();
    await press('Continue');
    expectProfileCreated();
  });

  it('needs the rules to be accepted', async () => {
    await launchApp({profile: null});
    await fillProfile({acceptsRules: false});
    await press('Continue');
    expectText(/^Read the rules/);
    expect(server.getRequests('create_profile')).toEqual([]);
  });

  it('saves a language picked on the form as the user’s choice', async () => {
    await launchApp({profile: null});
    await fillProfile();
    await press('Français');
    await press('Continuer');
    expect(server.data.profile).toMatchObject({language: 'fr', languageOverridden: true});
  });
});
