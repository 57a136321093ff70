import { randomUUID } from 'node:crypto';
import type { CommandKind } from '@scooter/domain/rental/rental';
import Fastify, { type FastifyReply } from 'fastify';
import getPort from 'get-port';
import { expect, onTestFinished, test, vi } from 'vitest';
import { createHttpGateway } from './http-gateway';

const DEADLINE_MS = 600;
const status = { scooterId: 'a', lat: 40, lng: -3, batteryPct: 50, helmets: 2, ts: '2027-01-06T10:00:00Z' };
const ok = { commandId: 'theirs', result: 'ok' };
const command = (kind: CommandKind) => ({ scooterId: 'a', kind, commandId: randomUUID(), deadline: Date.now() });

/** Answers each attempt with the next of `answers`, and repeats the last. */
async function sendTo(kind: CommandKind, answers: ((reply: FastifyReply) => unknown)[], deadlineMs = DEADLINE_MS) {
  const ids: string[] = [];
  const app = Fastify({ forceCloseConnections: true });
  app.post('/commands', ({ body }, reply) => {
    const answer = answers[ids.length] ?? answers.at(-1);
    ids.push((body as { commandId: string }).commandId);
    answer?.(reply);
  });
  onTestFinished(() => app.close());
  const url = await app.listen({ port: 0, host: '127.0.0.1' });
  const startedAt = performance.now();
  const warn = vi.fn();
  const answer = await createHttpGateway({ url, key: 'key', log: { warn }, deadlineMs }).send(command(kind));
  return { ...answer, ids, logged: warn.mock.calls.map(([facts]) => facts), tookMs: performance.now() - startedAt };
}

const drop = (reply: FastifyReply) => reply.hijack().raw.destroy();

test.each([
  ['unlock', 200, { ...ok, status }, 'ok'],
  ['unlock', 200, ok, 'ok'],
  ['lock', 200, { ...ok, result: 'failed' }, 'failed'],
  ['unlock', 404, {}, 'failed'],
  ['status', 401, {}, 'failed'],
  ['status', 422, {}, 'unsupported'],
  ['status', 200, ok, 'unsupported'],
  ['open_case', 400, {}, 'unsupported'],
] as const)('%s answered %i %j is %s', async (kind, code, body, outcome) => {
  expect(await sendTo(kind, [(reply) => reply.code(code).send(body)], 20_000)).toMatchObject({ outcome });
});

test('the log says why a command did not get through, and nothing of a kind that the gateway lacks', async () => {
  const refuse = (status: number) => (reply: FastifyReply) => reply.code(status).send();
  expect((await sendTo('lock', [refuse(401)], 20_000)).logged).toEqual([{ kind: 'lock', status: 401 }]);
  expect((await sendTo('lock', [drop, (reply) => reply.send(ok)], 20_000)).logged).toEqual([
    { kind: 'lock', code: 'UND_ERR_SOCKET' },
  ]);
  expect((await sendTo('status', [refuse(422)], 20_000)).logged).toEqual([]);
});

test('a refused connection has failed', async () => {
  const url = `http://127.0.0.1:${await getPort()}`;
  expect(await createHttpGateway({ url, key: 'key' }).send(command('unlock'))).toEqual({ outcome: 'failed' });
});

test.each([
  ['a dropped connection', [drop]],
  ['a 503', [(reply: FastifyReply) => reply.code(503).send()]],
  ['"sent"', [(reply: FastifyReply) => reply.send({ ...ok, result: 'sent' })]],
  ['garbage', [(reply: FastifyReply) => reply.send('<html>')]],
  ["another moped's status", [(reply: FastifyReply) => reply.send({ ...ok, status: { ...status, scooterId: 'b' } })]],
  ['a refused repeat of what may have run', [drop, (reply: FastifyReply) => reply.code(409).send()]],
  ['silence', [(reply: FastifyReply) => reply.hijack()]],
])('%s is unknown, and only once the deadline has passed', async (_name, answers) => {
  const answer = await sendTo('unlock', answers);
  expect([answer.outcome, answer.status]).toEqual(['unknown', undefined]);
  expect(answer.tookMs).toBeGreaterThan(DEADLINE_MS - 50);
});

test('a broken exchange is repeated under the same id', async () => {
  const { outcome, ids } = await sendTo('unlock', [drop, (reply) => reply.send({ ...ok, status })], 20_000);
  expect([outcome, ids.length, new Set(ids).size]).toEqual(['ok', 2, 1]);
});
