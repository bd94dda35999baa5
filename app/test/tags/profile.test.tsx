import { act, screen, waitFor } from '@testing-library/react-native';
import { getVersion } from 'react-native-device-info';
import { renameTag, serverChosen } from '../../src/store';
import { untilGone } from '../support/home';
import {
  fillIn,
  openTab,
  phone,
  server,
  setUpPhoneTests,
  tap,
} from '../support/phone';
import { startStandIn } from '../support/standIn';
import { logOutFromProfile } from './tagScreens';

setUpPhoneTests();

let mailing;
beforeAll(async () => {
  mailing = await startStandIn({ SMTP_URL: 'smtp://127.0.0.1' });
});
afterAll(() => mailing.stop());

async function onProfile() {
  const account = await server.createAccount();
  await phone.signIn(account);
  await openTab('Profile');
  return account;
}

async function savePassword(current: string, next: string, repeated = next) {
  await fillIn('Current password', current);
  await fillIn('New password', next);
  await fillIn('Confirm new password', repeated);
  await tap('Save new password');
}

async function signInWith(email: string, password: string) {
  await fillIn('Email', email);
  await fillIn('Password', password);
  await tap('Sign in');
}

test('acceptance 12: after a change, the new password signs in and the old one fails', async () => {
  const { email, password } = await onProfile();
  await tap('Change password');
  await savePassword(password, 'a new password');
  await screen.findByText('Password changed');
  await logOutFromProfile();

  await signInWith(email, password);
  await screen.findByText('Wrong email or password');
  await signInWith(email, 'a new password');
  await openTab('Profile');
  expect(screen.getByText(email)).toBeVisible();
});

test('a password change that is refused says why, and changes nothing', async () => {
  const { email, password } = await onProfile();
  await tap('Change password');

  for (const [entries, reason] of [
    [[password, 'short'], 'Use at least 8 characters'],
    [[password, password], 'The new password must differ from the current one'],
    [
      [password, 'a new password', 'a new passwrod'],
      'The passwords do not match',
    ],
    [
      ['not my password', 'a new password'],
      /current password is wrong|wrong.*password/i,
    ],
  ]) {
    await savePassword(...entries);
    await screen.findByText(reason);
  }
  await phone.goOffline();
  await savePassword(password, 'a new password');
  await screen.findByText(/^(No|Needs) connection$/);

  expect(screen.getByLabelText('New password')).toHaveDisplayValue(
    'a new password',
  );
  await expect(
    server.call('POST', '/auth/login', { email, password }),
  ).resolves.toHaveProperty('token');
});

test('a message goes when another field mends its cause', async () => {
  await onProfile();
  await tap('Change password');

  for (const [entries, message, field, text] of [
    [
      ['old password', 'a new passwrod', 'a new password'],
      'The passwords do not match',
      'New password',
      'a new password',
    ],
    [
      ['a new password', 'a new password'],
      'The new password must differ from the current one',
      'Current password',
      'old password',
    ],
  ]) {
    await savePassword(...entries);
    await screen.findByText(message);
    await fillIn(field, text);
    await untilGone(message);
  }
});

test('Log out warns of edits that would be lost, and clears the cache', async () => {
  const account = await onProfile();
  const door = await account.fitTag('Back door');
  await phone.untilLive();
  await phone.goOffline();
  await act(() => phone.dispatch(renameTag(door.id, 'Patio door')));
  await tap('Log out');
  await screen.findByText(/1 unsent edit will be lost/);
  await tap('Cancel');
  expect(phone.state.pendingWrites.queue).toHaveLength(1);

  await logOutFromProfile();
  expect(phone.state.tags.items).toEqual([]);
});

test('About has the product, the maker and the version', async () => {
  getVersion.mockReturnValue('3.1.4');
  await onProfile();
  await tap(/^About/);

  for (const text of ['Product', 'Maker', 'Version 3.1.4']) {
    expect(screen.getByText(text)).toBeVisible();
  }
});

test('Forgot password mails a link, and answers the same for an unknown address', async () => {
  const { email } = await mailing.createAccount();
  await phone.launch();
  await act(async () => phone.dispatch(serverChosen(mailing.url)));
  await tap('Forgot password');
  await fillIn('Email', 'not an address');
  await tap('Send reset link');
  await screen.findByText(/^Enter an email address/);

  for (const address of ['nobody@example.com', email]) {
    await fillIn('Email', ` ${address.toUpperCase()} `);
    await tap('Send reset link');
    await screen.findByText(`If ${address} has an account`, { exact: false });
  }
  await waitFor(async () =>
    expect(await mailing.mail()).toMatchObject([{ to: email }]),
  );

  await phone.goOffline();
  await tap('Send reset link');
  await screen.findByText(/^(No|Needs) connection$/);
  expect(screen.queryByText('Check your email')).toBeNull();
});

test('with no mail server, Forgot password says whom to ask', async () => {
  await phone.launch();
  await tap('Forgot password');
  await fillIn('Email', 'sam@example.com');
  await tap('Send reset link');

  await screen.findByText(/^Ask whoever runs the server/);
  expect(screen.queryByText('Check your email')).toBeNull();
});

test.each(['Forgot password', 'Create account'])(
  '%s starts with the email typed at Sign in',
  async button => {
    await phone.launch();
    await fillIn('Email', 'sam@example.com');
    await tap(button);

    await screen.findByRole('heading', { name: button });
    expect(screen.getByDisplayValue('sam@example.com')).toBeVisible();
  },
);

test('a phone that a password change signed out is told why', async () => {
  const account = await onProfile();
  await account.request('POST', '/auth/password', {
    currentPassword: account.password,
    newPassword: 'another password',
  });

  await screen.findByText(/password was changed.*gets no alerts/);
});

test('Change password can be sent again after its answer was lost', async () => {
  const { password } = await onProfile();
  await tap('Change password');
  await server.addFault({
    path: '/auth/password',
    applied: true,
    status: 500,
    times: 1,
  });
  await savePassword(password, 'a new password');
  await screen.findByText('The server could not do that');

  await tap('Save new password');
  await screen.findByText('Password changed');
});
