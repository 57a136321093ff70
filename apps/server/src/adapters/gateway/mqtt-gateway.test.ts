import { randomUUID } from 'node:crypto';
import type { ScooterStatus } from '@scooter/api/gateway-contract';
import type { CommandKind } from '@scooter/domain/rental/rental';
import { startGateway } from '@scooter/gateway/start-gateway';
import mqtt from 'mqtt';
import { afterAll, beforeAll, describe, expect, onTestFinished, test, vi } from 'vitest';
import { createLog } from '../../log';
import { findProgram } from '../../testing/programs';
import { type Broker, startMosquitto } from '../../testing/start-mosquitto';
import { createMqttGateway } from './mqtt-gateway';

const PATIENTLY = { timeout: 20_000 };
const reading = { scooterId: 'a', lat: 40, lng: -3, batteryPct: 50, helmets: 2, ts: '2027-01-06T10:00:00Z' };
const command = (kind: CommandKind) => ({
  scooterId: 'a',
  kind,
  commandId: randomUUID(),
  deadline: Date.now() + 60_000,
});

describe.skipIf(!findProgram('mosquitto'))('through Mosquitto', () => {
  let broker: Broker;
  beforeAll(async () => {
    broker = await startMosquitto();
  });
  afterAll(() => broker.close());

  /** Each test has topics of its own. */
  function scene(topicPrefix = `test/${randomUUID()}`) {
    return {
      server(deadlineMs = 20_000) {
        const heard: ScooterStatus[] = [];
        const link = createMqttGateway({ url: broker.url, topicPrefix, log: createLog('silent'), deadlineMs });
        link.onStatuses(async (statuses) => heard.push(...statuses));
        onTestFinished(link.close);
        return { ...link, heard };
      },
      async standIn() {
        const options = { port: 0, key: 'key', serverUrl: () => '', now: Date.now };
        const gateway = await startGateway({ ...options, broker: { url: broker.url, topicPrefix } });
        gateway.add([{ id: 'a', lat: 40, lng: -3, batteryPct: 50, helmets: 2, locked: true }]);
        onTestFinished(gateway.close);
        return gateway;
      },
      async publish(topic: string, message: unknown, retain = false) {
        const client = await mqtt.connectAsync(broker.url);
        const payload = typeof message === 'string' ? message : JSON.stringify(message);
        await client.publishAsync(`${topicPrefix}/${topic}`, payload, { qos: 1, retain });
        await client.endAsync();
      },
    };
  }

  test('each process gets its own replies, and each status goes to one of them', async () => {
    const { server, standIn } = scene();
    const [first, second, gateway] = [server(), server(), await standIn()];
    const answers = await Promise.all([first.send(command('unlock')), second.send(command('locate'))]);
    expect(answers).toMatchObject([{ outcome: 'ok', status: { locked: false } }, { outcome: 'ok' }]);
    for (let i = 0; i < 10; i++) await gateway.reportAll();
    await vi.waitFor(() => expect(first.heard.length + second.heard.length).toBe(10), PATIENTLY);
    expect(new Set([...first.heard, ...second.heard].map(({ ts }) => ts)).size).toBe(10);
    expect(Math.min(first.heard.length, second.heard.length)).toBeGreaterThan(0);
  });

  test('a process that is stopping leaves every status to the others, and still sends commands', async () => {
    const { server, standIn } = scene();
    const [leaving, staying, gateway] = [server(), server(), await standIn()];
    await Promise.all([leaving.send(command('locate')), staying.send(command('locate'))]);
    await leaving.stopStatuses();
    for (let i = 0; i < 10; i++) await gateway.reportAll();
    await vi.waitFor(() => expect(staying.heard).toHaveLength(10), PATIENTLY);
    expect(await leaving.send(command('lock'))).toMatchObject({ outcome: 'ok' });
  });

  test('retained, malformed and misaddressed messages do nothing', async () => {
    const { server, standIn, publish } = scene();
    await publish('a/status', { ...reading, batteryPct: 1 }, true);
    await publish('a/command', { scooterId: 'a', kind: 'unlock' }, true);
    const [link] = [server(), await standIn()];
    await publish('a/command', { scooterId: 'a', kind: 'unlock' }, true);
    await publish('b/command', { scooterId: 'a', kind: 'unlock' });
    await publish('a/command', '{');
    expect(await link.send(command('status'))).toMatchObject({ status: { locked: true } });

    await publish('a/status', 'not JSON');
    await publish('b/status', { ...reading, batteryPct: 2 });
    await publish('a/status', reading);
    await vi.waitFor(() => expect(link.heard).toMatchObject([{ batteryPct: 50 }]), PATIENTLY);
  });

  test('a duplicate of an old unlock does not open the moped again', async () => {
    const { server, standIn } = scene();
    const [link, unlock] = [server(), command('unlock'), await standIn()];
    await link.send(unlock);
    await link.send(command('lock'));
    expect(await link.send(unlock)).toMatchObject({ outcome: 'ok', status: { locked: true } });
  });

  test('an unlock that nobody heard does not wait for the moped to come back', async () => {
    const { server, standIn } = scene();
    expect(await server(2500).send(command('unlock'))).toEqual({ outcome: 'unknown' });
    await standIn();
    expect(await server().send(command('status'))).toMatchObject({ status: { locked: true } });
  });

  test('in an outage, a command whose time runs out never fires, and one with time left does', async () => {
    const { server, standIn } = scene();
    const [patient, gateway] = [server(), await standIn()];
    await broker.kill();
    const hasty = server(300);
    expect(await hasty.send(command('unlock'))).toEqual({ outcome: 'failed' });
    const horn = patient.send(command('locate'));
    await broker.revive();
    expect(await horn).toMatchObject({ outcome: 'ok' });
    await vi.waitFor(async () => expect((await hasty.send(command('status'))).outcome).toBe('ok'), PATIENTLY);
    expect(gateway.find('a')).toMatchObject({ locked: true, lastHornAt: expect.any(Number) });
  });
});
