import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { PKCE } from '../testing/accounts';
import { FIRST_RIDER, takeFirstRide } from '../testing/first-ride';
import { findProgram } from '../testing/programs';
import { runCli, startCli } from '../testing/run-cli';
import { scratchFolder } from '../testing/scratch-folder';
import { stagingEnvironment } from '../testing/staging';
import { createPostgresDatabase } from '../testing/test-database';
import { clientFor } from '../testing/test-server';

const ALERTS = 'deploy/alerts.yml';
const folder = scratchFolder();
let database;
let settings;
let service;
let first;

beforeAll(async () => {
  database = await createPostgresDatabase();
  settings = {
    ...stagingEnvironment(database.url, folder.path),
    MAP_STYLE_URL: 'https://tiles.example.com/style.json',
  };
  service = await startCli('serve', settings);
  first = await takeFirstRide(service.url, settings, folder.path);
});
afterAll(async () => {
  await service.stop('SIGKILL');
  await database.drop();
  folder.remove();
});

const get = (path, key) => fetch(service.url + path, { headers: { authorization: `Bearer ${key}` } });

test('an empty database reaches a paid ride, and the audit is clean', async () => {
  expect(first.trip).toMatchObject({ state: 'completed', amountCents: 29, payment: 'paid' });
  expect(await runCli(['audit'], settings)).toMatchObject({ code: 0 });
  expect((await get('/readyz')).status).toBe(200);
});

test("the sandbox's routes and accounts do not exist, and it refuses this database", async () => {
  expect((await get('/sandbox')).status).toBe(404);
  expect((await fetch(`${service.url}/sandbox/riders`, { method: 'POST' })).status).toBe(404);
  expect(await (await get('/openapi.json')).text()).not.toContain('"/sandbox');
  expect((await first.staff('GET /api/v1/staff/members')).items).toHaveLength(1);
  const sandbox = await runCli(['sandbox'], { DATABASE_URL: database.url, PORT: '0' });
  expect(sandbox).toEqual({ code: 1, output: expect.stringContaining('belongs to a production service') });
});

test('it refuses to start with another payment provider than the one that holds the cards', async () => {
  const stripe = {
    STRIPE_SECRET_KEY: 'sk_test_a',
    STRIPE_PUBLISHABLE_KEY: 'pk_test_a',
    STRIPE_WEBHOOK_SECRET: 'whsec_a',
  };
  const switched = { ...settings, ...stripe, PAYMENT_PROVIDER: 'stripe', STRIPE_API_URL: 'http://127.0.0.1:1' };
  expect(await runCli(['serve'], switched)).toEqual({
    code: 1,
    output: expect.stringContaining('saved with PAYMENT_PROVIDER=local'),
  });
});

test("pages may call the map style's host, and not Stripe while it is not the provider", async () => {
  const policy = (await get('/')).headers.get('content-security-policy');
  expect(policy.match(/https:[^\s;]+/g)).toEqual(['https://tiles.example.com', 'https://tiles.example.com']);
});

test('metrics need their key, and hold everything that an alert reads', async () => {
  expect((await get('/metrics', first.token)).status).toBe(401);
  const metrics = await (await get('/metrics', settings.METRICS_KEY)).text();
  for (const name of readFileSync(ALERTS, 'utf8').match(/scooter_\w+/g))
    expect(metrics).toMatch(new RegExp(`^${name}[{ ]`, 'm'));
  expect(metrics).toContain('scooter_http_replies_total{route="POST /api/v1/trips/:id/end",status="200"} 1');
  expect(metrics).toContain('scooter_longest_wait_seconds{kind="end"} 0');
});

test.skipIf(!findProgram('promtool'))('Prometheus accepts the alert rules', () => {
  expect(execFileSync(findProgram('promtool'), ['check', 'rules', ALERTS]).toString()).toContain('SUCCESS');
});

test('the log is JSON, with no personal data or secret in it', () => {
  const log = service.output();
  expect(log.trim().split('\n').map(JSON.parse).length).toBeGreaterThan(10);
  const secrets = [settings.TOKEN_KEYS, settings.DOCUMENT_KEYS, first.token, FIRST_RIDER.password];
  for (const text of [...secrets, '@example.com', '4242424242', 'Sample applicant', first.trip.userId])
    expect(log).not.toContain(text);
});

test('a backup taken while it serves restores elsewhere, and opens with rotated keys', async () => {
  const file = join(folder.path, 'live.backup');
  expect(await runCli(['backup', file], settings)).toMatchObject({
    code: 0,
    output: expect.stringContaining('5 documents'),
  });
  const other = await createPostgresDatabase();
  onTestFinished(other.drop);
  const fresh = stagingEnvironment(other.url, join(folder.path, 'elsewhere'));
  expect(await runCli(['restore', file], fresh)).toMatchObject({
    code: 0,
    output: expect.stringContaining('5 documents'),
  });

  const restored = await startCli('serve', {
    ...fresh,
    TOKEN_KEYS: `${fresh.TOKEN_KEYS}, ${settings.TOKEN_KEYS}`,
    DOCUMENT_KEYS: `${fresh.DOCUMENT_KEYS},${settings.DOCUMENT_KEYS}`,
  });
  onTestFinished(() => restored.stop('SIGKILL'));
  const rider = clientFor(restored.url, first.token);
  expect(await rider('GET /api/v1/trips/:id', { params: first.trip })).toEqual(first.trip);
  const selfie = `/api/v1/staff/reviews/${first.reviewId}/documents/selfie`;
  const picture = await fetch(restored.url + selfie, { headers: { cookie: first.staff.cookie } });
  expect([picture.status, picture.headers.get('content-type')]).toEqual([200, 'image/jpeg']);
});

test('SIGTERM lets a request under way finish, and takes no new one', async () => {
  const headers = { 'content-type': 'application/json', expect: '100-continue' };
  const slow = request(`${service.url}/api/v1/auth/sign-in`, { method: 'POST', headers });
  await once(slow, 'continue');
  const exited = service.stop('SIGTERM');
  await expect.poll(() => get('/healthz').catch(() => 'refused'), { timeout: 20_000 }).toBe('refused');
  const [reply] = await once(slow.end(JSON.stringify({ ...FIRST_RIDER, ...PKCE })), 'response');
  expect(reply.resume().statusCode).toBe(200);
  expect(await exited).toBe(0);
});
