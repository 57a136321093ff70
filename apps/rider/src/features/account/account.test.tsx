import { screen } from '@testing-library/react-native';
import { getItemAsync } from 'expo-secure-store';
import { refusal } from '../../testing/fake-server';
import { fill } from '../../testing/fill';
import { press, renderApp } from '../../testing/render-app';
import { sampleRide } from '../../testing/samples';

describe('Profile', () => {
  test('shows the documents, changes the city, and mails the confirmation again', async () => {
    const server = await renderApp({
      path: '/profile',
      me: { emailConfirmed: false, documents: [{ kind: 'selfie', uploadedAt: '2027-01-05T12:00:00Z' }] },
      handlers: { 'PATCH /api/v1/me': () => undefined, 'POST /api/v1/me/resend-confirmation': () => undefined },
    });
    await screen.findByText('Uploaded 5 Jan 2027');
    expect(screen.getByText('1 Jan 1990 · Spain')).toBeOnTheScreen();
    await press('Send it again');
    await screen.findByText('A new link is on its way');
    await press(/^City/);
    await press('Rome', 'radio');
    expect(server.callsTo('PATCH /api/v1/me')).toMatchObject([{ body: { cityId: 'rome' } }]);
  });

  test('a changed password brings new tokens into the secure store', async () => {
    const tokens = { accessToken: 'access-2', refreshToken: 'refresh-2', expiresInSeconds: 900 };
    await renderApp({ path: '/change-password', handlers: { 'POST /api/v1/me/password': () => tokens } });
    await fill('Current password', 'the old password');
    await fill('New password', 'short');
    await press('Save password');
    await screen.findByText('Use at least 8 characters');
    await fill('New password', 'the new password');
    await press('Save password');
    await screen.findByText('Password changed');
    expect(await getItemAsync('session')).toContain('refresh-2');
  });
});

describe('mailed links', () => {
  test('a reset link is asked for without saying who has an account', async () => {
    await renderApp({
      path: '/forgot-password',
      signedIn: false,
      handlers: { 'POST /api/v1/auth/request-password-reset': () => undefined },
    });
    await fill('Email', ' rider@example.com ');
    await press('Send link');
    await screen.findByText('If rider@example.com has an account, a link is on its way.');
  });

  test('a common password is refused beside its field, and the link stays usable', async () => {
    await renderApp({
      path: '/reset-password?token=abc',
      handlers: { 'POST /api/v1/auth/reset-password': () => refusal('password_common') },
    });
    await fill('New password', 'password1');
    await press('Save password');
    await screen.findByText('This password is too common. Choose another');
    expect(screen.getByLabelText('New password')).toHaveDisplayValue('password1');
  });

  test('a reset signs this phone out', async () => {
    const server = await renderApp({
      path: '/reset-password?token=abc',
      handlers: { 'POST /api/v1/auth/reset-password': () => undefined },
    });
    await fill('New password', 'the new password');
    await press('Save password');
    await screen.findByText('Sign in with your new password.');
    expect(server.callsTo('POST /api/v1/auth/reset-password')).toMatchObject([{ body: { token: 'abc' } }]);
    expect(await getItemAsync('session')).toBeNull();
  });

  test.each([
    [() => undefined, 'Email confirmed'],
    [() => refusal('link_invalid'), 'This link has expired or was already used'],
    [() => refusal('internal_error'), 'Try again'],
  ])('a confirmation link says how it went: %#', async (reply, words) => {
    await renderApp({
      path: '/confirm-email?token=abc',
      signedIn: false,
      handlers: { 'POST /api/v1/auth/confirm-email': reply },
    });
    expect(await screen.findByText(words)).toBeOnTheScreen();
  });
});

describe('Delete account', () => {
  test.each([
    [{ trip: sampleRide() }, 'End your reservation or ride first'],
    [{ debtCents: 87 }, 'Pay for your last ride first'],
  ])('is blocked by a ride or a debt: %#', async (me, why) => {
    await renderApp({ path: '/delete-account', me });
    await screen.findByText(why);
    expect(screen.getByRole('button', { name: 'Delete my account' })).toBeDisabled();
  });

  test('warns of lost minutes, takes the password, and signs out', async () => {
    const server = await renderApp({
      path: '/delete-account',
      me: { packMinutes: 40 },
      handlers: { 'POST /api/v1/me/delete': () => refusal('wrong_credentials') },
    });
    await screen.findByText('Your balance of 40 min');
    await fill('Password', 'a guess');
    await press('Delete my account');
    await screen.findByText('This is not your password');

    server.handlers['POST /api/v1/me/delete'] = () => undefined;
    await press('Delete my account');
    await screen.findByText('Account deleted');
    expect(await getItemAsync('session')).toBeNull();
  });
});
