import { DAY_MS } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { outcomesOf, PKCE, sentTo, signIn, signUp } from '../../testing/accounts';
import { refusalOf, startTestServer, type TestServer } from '../../testing/test-server';
import { devices } from '../notifications/tables';
import { findRider } from './riders';
import { digestOf } from './secrets';
import { FROM_ALL_NEW_ADDRESSES, FROM_ONE_ADDRESS } from './sign-in-limits';
import { mailedLinks, sessions, signInCodes } from './tables';

let server: TestServer;
beforeAll(async () => {
  server = await startTestServer({ scootersPerCity: 1 });
});
afterAll(() => server.close());

const codeFor = ({ email, password }: { email: string; password: string }) =>
  server.api('POST /api/v1/auth/sign-in', { body: { email, password, ...PKCE } });
const exchange = (code: string, codeVerifier = PKCE.codeVerifier) =>
  server.api('POST /api/v1/auth/token', { body: { code, codeVerifier } });
const refresh = ({ refreshToken }: { refreshToken: string }) =>
  server.api('POST /api/v1/auth/refresh', { body: { refreshToken } });
const reset = (token: string, password: string) =>
  server.api('POST /api/v1/auth/reset-password', { body: { token, password } });

async function postFrom(remoteAddress: string, path: string, payload: object) {
  const url = `/api/v1/auth/${path}`;
  return (await server.server.app.inject({ method: 'POST', url, remoteAddress, payload })).statusCode;
}
const signInFrom = (address: string, email: string, password: string) =>
  postFrom(address, 'sign-in', { email, password, ...PKCE });

async function mailedToken(rider: { email: string }, page: string) {
  const mail = (await sentTo(server, rider)).find(({ path }) => path?.startsWith(page));
  expect(mail?.text).toContain(`${server.url}${mail?.path}`);
  return mail?.path?.split('token=')[1] ?? '';
}

async function resetToken({ email }: { email: string }) {
  await server.api('POST /api/v1/auth/request-password-reset', { body: { email } });
  return mailedToken({ email }, '/reset-password');
}

describe('signing up and in', () => {
  it('takes an email in any case, and a password however its accents were composed', async () => {
    const rider = await signUp(server, { email: ' Typed.By.Phone@Example.com ', password: 'contraseña larga' });
    expect(await rider.api('GET /api/v1/me')).toMatchObject({
      email: 'typed.by.phone@example.com',
      verification: 'none',
      emailConfirmed: false,
    });
    expect((await findRider(server.ctx.db, rider.id))?.passwordHash).toMatch(/^\$argon2id\$v=19\$m=19456,t=2,p=1\$/);
    const session = await signIn(server, {
      email: 'TYPED.BY.PHONE@example.com',
      password: rider.password.normalize('NFD'),
    });
    expect(server.ctx.tokens.verify(session.accessToken)).toBe(rider.id);
  });

  it('gives one account to two sign-ups with one email', async () => {
    const twice = [1, 2].map(() => signUp(server, { email: 'twice@example.com' }));
    expect(await outcomesOf(twice)).toEqual(['email_taken', 'ok']);
  });

  it('names a bad field and never repeats the password', async () => {
    const problem = await refusalOf(signUp(server, { email: 'no-at-sign', password: 'my-own-secret' }));
    expect(problem.errors?.map(({ field }) => field)).toEqual(['email']);
    expect(JSON.stringify(problem)).not.toContain('my-own-secret');
  });

  it('refuses a common password wherever one is chosen, and keeps the reset link', async () => {
    const rider = await signUp(server);
    const token = await resetToken(rider);
    const password = 'Password123';
    const choices = [
      signUp(server, { password }),
      reset(token, password),
      rider.api('POST /api/v1/me/password', { body: { currentPassword: rider.password, password } }),
    ];
    expect(await outcomesOf(choices)).toEqual(Array(3).fill('password_common'));
    expect(await outcomesOf([reset(token, 'a new password')])).toEqual(['ok']);
  });

  it('answers an unknown email as it does a wrong password', async () => {
    const { email } = await signUp(server);
    const wrong = await refusalOf(codeFor({ email, password: 'not the password' }));
    expect(wrong.code).toBe('wrong_credentials');
    expect(await refusalOf(codeFor({ email: 'nobody@example.com', password: 'not the password' }))).toEqual(wrong);
  });

  it('changes city and language one at a time', async () => {
    const { api } = await signUp(server);
    await api('PATCH /api/v1/me', { body: { cityId: 'rome' } });
    await api('PATCH /api/v1/me', { body: { language: 'it' } });
    await api('PATCH /api/v1/me', { body: {} });
    expect(await api('GET /api/v1/me')).toMatchObject({ cityId: 'rome', language: 'it' });
  });
});

describe('the code exchange', () => {
  it("derives RFC 7636's challenge from its verifier", () => {
    expect(digestOf(PKCE.codeVerifier)).toBe(PKCE.codeChallenge);
  });

  it('lets a code work once', async () => {
    const { code } = await codeFor(await signUp(server));
    expect(await outcomesOf([exchange(code), exchange(code)])).toEqual(['code_invalid', 'ok']);
  });

  it('spends a code on a wrong verifier', async () => {
    const { code } = await codeFor(await signUp(server));
    expect((await refusalOf(exchange(code, PKCE.codeChallenge))).code).toBe('code_invalid');
    expect((await refusalOf(exchange(code))).code).toBe('code_invalid');
  });
});

describe('refresh tokens', () => {
  it('repeats a reply that was lost, even to two refreshes at once', async () => {
    const rider = await signUp(server);
    const [lost, again] = await Promise.all([refresh(rider), refresh(rider)]);
    expect(again.refreshToken).toBe(lost.refreshToken);
    expect(again.refreshToken).not.toBe(rider.refreshToken);
    expect(server.ctx.tokens.verify((await refresh(again)).accessToken)).toBe(rider.id);
  });

  it('ends the family of a reused token, and no other', async () => {
    const rider = await signUp(server);
    const otherDevice = await signIn(server, rider);
    const latest = await refresh(await refresh(rider));
    expect((await refusalOf(refresh(rider))).status).toBe(401);
    expect((await refusalOf(refresh(latest))).status).toBe(401);
    expect(await outcomesOf([refresh(otherDevice)])).toEqual(['ok']);
  });

  it('ends a year after sign-in, however often it is used', async () => {
    const rider = await signUp(server);
    await server.ctx.db
      .update(sessions)
      .set({ createdAt: Date.now() - 365 * DAY_MS })
      .where(eq(sessions.riderId, rider.id));
    expect((await refusalOf(refresh(rider).then(refresh))).status).toBe(401);
  });

  it('ends at sign-out, which may be repeated', async () => {
    const { refreshToken } = await signUp(server);
    for (const _ of [1, 2]) await server.api('POST /api/v1/auth/sign-out', { body: { refreshToken } });
    expect((await refusalOf(refresh({ refreshToken }))).status).toBe(401);
  });
});

describe('guessing', () => {
  it('stops one address, for a real email and an unknown one alike, and not the rider', async () => {
    const rider = await signUp(server);
    for (const email of [rider.email, 'unknown@example.com']) {
      const guesses = Array.from({ length: FROM_ONE_ADDRESS.max }, () => signInFrom('192.0.2.1', email, 'a guess'));
      expect(new Set(await Promise.all(guesses))).toEqual(new Set([400]));
      expect(await signInFrom('192.0.2.1', email, rider.password)).toBe(429);
    }
    expect(await signInFrom('192.0.2.2', rider.email, rider.password)).toBe(200);
  });

  it('stops many addresses, while the rider still has three ways in', async () => {
    const rider = await signUp(server);
    const { email, password } = rider;
    await Promise.all(
      Array.from({ length: FROM_ALL_NEW_ADDRESSES.max }, (_, i) => signInFrom(`198.51.100.${i}`, email, 'a guess')),
    );
    expect(await signInFrom('203.0.113.1', email, password)).toBe(429);

    expect(await outcomesOf([refresh(rider), signIn(server, rider)])).toEqual(['ok', 'ok']);
    await postFrom('203.0.113.1', 'reset-password', { token: await resetToken(rider), password: 'a new password' });
    expect(await signInFrom('203.0.113.1', email, 'a new password')).toBe(200);
  });
});

describe('mailed links', () => {
  it("confirms an email once, in the rider's language", async () => {
    const rider = await signUp(server, { language: 'pt' });
    await rider.api('POST /api/v1/me/resend-confirmation');
    expect((await sentTo(server, rider)).map((mail) => mail.subject)).toEqual(Array(2).fill('Confirme o seu email'));
    const body = { token: await mailedToken(rider, '/confirm-email') };
    expect((await refusalOf(reset(body.token, 'a new password'))).code).toBe('link_invalid');
    await server.api('POST /api/v1/auth/confirm-email', { body });
    expect((await rider.api('GET /api/v1/me')).emailConfirmed).toBe(true);
    expect((await refusalOf(server.api('POST /api/v1/auth/confirm-email', { body }))).code).toBe('link_invalid');
  });

  it('resets a password once, ending every session, code and other link', async () => {
    const rider = await signUp(server);
    const { code } = await codeFor(rider);
    const first = await resetToken(rider);
    const second = await resetToken(rider);
    await reset(first, 'a new password');

    const stale = [reset(first, 'another one'), reset(second, 'another one'), refresh(rider), exchange(code)];
    expect(await outcomesOf(stale)).toEqual(['code_invalid', 'link_invalid', 'link_invalid', 'unauthenticated']);
    expect((await refusalOf(signIn(server, rider))).code).toBe('wrong_credentials');
    await signIn(server, { ...rider, password: 'a new password' });
    expect((await sentTo(server, rider))[0]?.subject).toBe('Your password was changed');
  });

  it('answers every reset request alike, mails no stranger, and floods no inbox', async () => {
    const rider = await signUp(server);
    const emails = [...Array(8).fill(rider.email), 'stranger@example.com'];
    const requests = emails.map((email) => server.api('POST /api/v1/auth/request-password-reset', { body: { email } }));
    expect(new Set(await outcomesOf(requests))).toEqual(new Set(['ok']));
    expect(await sentTo(server, { email: 'stranger@example.com' })).toEqual([]);
    expect((await sentTo(server, rider)).filter((mail) => mail.subject === 'Reset your password')).toHaveLength(5);
  });
});

it('changes a password only with the current one, and keeps only this device signed in', async () => {
  const rider = await signUp(server);
  const change = (currentPassword: string) =>
    rider.api('POST /api/v1/me/password', { body: { currentPassword, password: 'a new password' } });
  expect((await refusalOf(change('a guess'))).code).toBe('wrong_credentials');
  await rider.api('POST /api/v1/me/push-tokens', { body: { token: 'a lost phone' } });
  const session = await change(rider.password);
  expect(await server.ctx.db.$count(devices, eq(devices.riderId, rider.id))).toBe(0);
  expect((await refusalOf(refresh(rider))).status).toBe(401);
  expect(await outcomesOf([refresh(session)])).toEqual(['ok']);
});

it('refuses, then purges, what has expired', async () => {
  const rider = await signUp(server);
  const { code } = await codeFor(rider);
  const token = await resetToken(rider);
  const { db } = server.ctx;
  const tables = [signInCodes, sessions, mailedLinks];
  for (const table of tables) await db.update(table).set({ expiresAt: 1 }).where(eq(table.riderId, rider.id));

  const stale = [exchange(code), reset(token, 'a new password'), refresh(rider)];
  expect(await outcomesOf(stale)).toEqual(['code_invalid', 'link_invalid', 'unauthenticated']);
  await server.advance(0);
  for (const table of tables) expect(await db.$count(table, eq(table.riderId, rider.id))).toBe(0);
});
