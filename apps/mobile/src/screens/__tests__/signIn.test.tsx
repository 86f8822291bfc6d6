import {fireEvent, screen} from '@testing-library/react-native';
import {
  advanceTime,
  device,
  dropRequest,
  failWithStatus,
  fill,
  getField,
  launchApp,
  press,
  refuse,
  restartApp,
  server,
  settle,
} from '../../../jest';
import {EMAIL, MAILED_CODE, PASSWORD} from '../../../jest/fixtures/accounts';
import {expectText, getStoredText, savePassword, signIn} from './accountSteps';

const expectHome = () => expect(screen.getByRole('tab', {name: 'Home'})).toBeSelected();
const enterCode = (code = MAILED_CODE) => fill('6-digit code', code);

async function requestCode(buttonName, identifier = EMAIL) {
  await press(buttonName);
  await fill('Email', identifier);
  await press('Send code');
}

beforeEach(() => launchApp({signedIn: false}));

describe('with a password', () => {
  it.each([
    [/^Wrong email, username or password/, refuse('invalid_credentials')],
    [/^We can’t reach Kelpling/, dropRequest()],
    [/^You’re offline/, dropRequest()],
    [/^Something went wrong on our side/, failWithStatus(500)],
    [/^Too many tries for now/, refuse('over_request_rate_limit', {status: 429})],
  ])('says %s for that kind of failure', async (expectedText, reply) => {
    server.on('auth.signIn', reply);
    await signIn(EMAIL, PASSWORD);
    expectText(expectedText);
  });

  it('submits from the keyboard', async () => {
    await fill('Email or username', EMAIL);
    await fill('Password', PASSWORD);
    fireEvent(getField('Password'), 'submitEditing');
    await settle();
    expectHome();
  });

  it('forgives the case of a username and a space after the password', async () => {
    await signIn(' PEBBLE ', `${PASSWORD} `);
    expectHome();
    expect(server.getRequests('auth.signIn').at(-1).email).toMatch(/^pebble@/);
  });

  it('accepts an older password that ends in a space', async () => {
    server.data.password = 'kelp forest ';
    await signIn(EMAIL, 'kelp forest ');
    expectHome();
  });

  it('mails a code to an address that was never confirmed', async () => {
    server.once('auth.signIn', refuse('email_not_confirmed'));
    await signIn(EMAIL, PASSWORD);
    await enterCode();
    expect(server.getRequests('auth.resend')).toMatchObject([{email: EMAIL}]);
    expectHome();
  });
});

describe('with a code', () => {
  it('signs in after a wrong one', async () => {
    await requestCode('Email me a code');
    await enterCode('000000');
    expectText(/^That code is wrong or has expired/);
    await enterCode();
    expectHome();
  });

  it('offers a new one once a minute', async () => {
    await requestCode('Email me a code');
    await press(/^Send a new code in/);
    await advanceTime(61_000);
    await press('Send a new code');
    await press(/^Send a new code in/);
    expect(server.getRequests('auth.otp')).toMatchObject(
      Array(2).fill({email: EMAIL, create_user: false}),
    );
  });

  it('still accepts it after a restart', async () => {
    await requestCode('Email me a code');
    await restartApp();
    await enterCode();
    expectHome();
  });

  it('asks for a password if the address was unconfirmed', async () => {
    server.on('needs_password', true);
    await requestCode('Email me a code');
    await enterCode();
    await savePassword('chosen at last');
    expectHome();
    expect(server.data.password).toBe('chosen at last');
  });

  it.each([
    ['Email me a code', 'auth.otp', refuse('otp_disabled')],
    [
      'Forgot password?',
      'auth.recover',
      refuse('over_email_send_rate_limit', {status: 429, message: 'Only after 59 seconds.'}),
    ],
  ])('"%s" does not reveal whether an address has an account', async (buttonName, name, reply) => {
    server.on(name, reply);
    await requestCode(buttonName);
    expectText(/^If this address has an account/);
  });

  it('says to try later when the project can send no more mail', async () => {
    server.on('auth.otp', refuse('over_email_send_rate_limit', {status: 429}));
    await requestCode('Email me a code');
    expectText(/^Too many tries for now/);
  });
});

describe('a recovery', () => {
  it('sets the new password, also when the first reply is lost', async () => {
    await requestCode('Forgot password?');
    await enterCode();
    server.loseReply('auth.updateUser');
    await savePassword('a new password');
    await press('Save password');
    expectHome();
    expect(server.data.password).toBe('a new password');
  });

  it('sends a student to their educator', async () => {
    await requestCode('Forgot password?', 'pebble');
    expect(screen.getByRole('alert')).toHaveTextContent(/ask your educator/);
  });

  it('ignores Back while the code is being checked', async () => {
    await requestCode('Forgot password?');
    const releaseReply = server.deferReply('auth.verify');
    await enterCode();
    await device.pressBack();
    await releaseReply();
    expectText('Choose a new password');
  });

  it.each([
    ['Back', () => press('Back')],
    ['a restart', () => restartApp()],
  ])('leaves no token when %s ends it halfway', async (_, leave) => {
    await requestCode('Forgot password?');
    await enterCode();
    expect(getStoredText()).toContain('refresh_token');
    await leave();
    expect(getStoredText()).not.toContain('refresh_token');
  });
});
