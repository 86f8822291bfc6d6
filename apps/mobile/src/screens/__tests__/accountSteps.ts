import {screen} from '@testing-library/react-native';
import {fill, press, readDisk} from '../../../jest';

export const RULES_TICK = 'I agree to follow these rules';

export const expectText = text => expect(screen.getByText(text)).toBeOnTheScreen();

export const getStoredText = () => JSON.stringify(readDisk());

export async function signIn(identifier, password) {
  await fill('Email or username', identifier);
  await fill('Password', password);
  await press('Sign in');
}

export async function savePassword(password, current) {
  if (current) await fill('Current password', current);
  await fill('New password', password);
  await fill('Type it again', password);
  await press('Save password');
}

export async function signOut() {
  await press('Sign out');
  await press('Sign out');
}
