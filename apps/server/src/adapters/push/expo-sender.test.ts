import { once } from 'node:events';
import { createServer, type IncomingMessage } from 'node:http';
import type { AddressInfo } from 'node:net';
import { json } from 'node:stream/consumers';
import { createGunzip } from 'node:zlib';
import { Pool } from 'undici';
import { afterAll, beforeAll, beforeEach, expect, it, vi } from 'vitest';
import { openExpoSender } from './expo-sender';
import type { PushSender } from './push-sender';

// A stand-in built from the SDK's types. It shows how replies are handled, not that Expo accepts the calls.
const GONE = { status: 'error', message: 'Not registered', details: { error: 'DeviceNotRegistered' } };
let requests: { body: unknown; authorization?: string }[];
const UNSIGNED = { status: 'error', message: 'No key for this token', details: { error: 'InvalidCredentials' } };
let failWith: number[];
const warn = vi.fn();

const errorFor = (name: string) => (name.includes('gone') ? GONE : name.includes('unsigned') ? UNSIGNED : undefined);

function answer({ url }: IncomingMessage, body: unknown): unknown {
  if (url === '/--/api/v2/push/getReceipts') {
    const { ids } = body as { ids: string[] };
    return Object.fromEntries(ids.map((id) => [id, errorFor(id) ?? { status: 'ok' }]));
  }
  return (body as { to: string }[]).map(({ to }) => errorFor(to) ?? { status: 'ok', id: `for ${to}` });
}

const fake = createServer(async (request, response) => {
  const body = await json(request.headers['content-encoding'] === 'gzip' ? request.pipe(createGunzip()) : request);
  requests.push({ body, authorization: request.headers.authorization });
  response.statusCode = failWith.shift() ?? 200;
  const errors = [{ code: 'FAILED', message: 'Failed' }];
  response.end(JSON.stringify(response.statusCode === 200 ? { data: answer(request, body) } : { errors }));
});

let loopback: Pool;
let sender: PushSender;
beforeAll(async () => {
  await once(fake.listen(0, '127.0.0.1'), 'listening');
  // A pool connects to its own origin, whatever address the SDK asks for.
  loopback = new Pool(`http://127.0.0.1:${(fake.address() as AddressInfo).port}`);
  sender = openExpoSender({ EXPO_ACCESS_TOKEN: 'sample-token' }, { warn }, loopback);
});
beforeEach(() => {
  requests = [];
  failWith = [];
  warn.mockClear();
});
afterAll(async () => {
  await loopback.close();
  fake.close();
});

const token = (name: string) => `ExponentPushToken[${name}]`;
const pushTo = (...deviceTokens: string[]) => ({
  riderEmail: 'rider@example.com',
  deviceTokens,
  title: 'Title',
  body: 'Body',
  path: '/help',
  ttlSeconds: 60,
});

it('sends the path and a time to live, never the email, and reports devices that are gone', async () => {
  expect(await sender.send(pushTo('not a token', token('gone'), token('here')))).toEqual({
    tickets: [{ id: `for ${token('here')}`, deviceToken: token('here') }],
    goneTokens: [token('gone')],
  });
  const message = { title: 'Title', body: 'Body', data: { path: '/help' }, ttl: 60 };
  expect(requests).toMatchObject([{ authorization: 'Bearer sample-token', body: [message, message] }]);
  expect(JSON.stringify(requests)).not.toContain('rider@example.com');
});

it('makes no request for a rider with no device', async () => {
  expect(await sender.send(pushTo())).toEqual({ tickets: [], goneTokens: [] });
  expect(requests).toEqual([]);
});

it('logs by name the errors that only the operator can put right, and keeps those devices', async () => {
  expect((await sender.send(pushTo(token('unsigned')))).goneTokens).toEqual([]);
  expect(await sender.findGone(['unsigned', 'gone'])).toEqual(['gone']);
  expect(warn.mock.calls.map(([facts]) => facts)).toEqual(Array(2).fill({ code: 'InvalidCredentials' }));
});

it('tries again after a 429, and leaves a 5xx to the outbox', async () => {
  failWith = [429];
  expect((await sender.send(pushTo(token('here')))).tickets).toHaveLength(1);
  failWith = [503];
  await expect(sender.send(pushTo(token('here')))).rejects.toMatchObject({ statusCode: 503 });
});

it('reads receipts', async () => {
  expect(await sender.findGone(['delivered', 'gone since'])).toEqual(['gone since']);
});
