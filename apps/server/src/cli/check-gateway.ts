import { randomUUID } from 'node:crypto';
import { scooterId as scooterIdField } from '@scooter/api/fields';
import { type ScooterStatus, scooterStatus } from '@scooter/api/gateway-contract';
import { SECOND_MS } from '@scooter/domain/time';
import Fastify, { type FastifyInstance } from 'fastify';
import { checkContract } from '../adapters/gateway/check-contract';
import { createHttpGateway } from '../adapters/gateway/http-gateway';
import { gatewaySettings, openGateway, speaksMqtt } from '../adapters/gateway/open-gateway';
import { ExpectedFailure } from '../expected-failure';
import { createLog } from '../log';
import { port, readSettings } from '../read-settings';

/** One reporting period, and some slack. */
const PUSH_WAIT_MS = 35 * SECOND_MS;

/** Stands where the server would, for a gateway that pushes over HTTP. */
function createPushReceiver(key: string, receive: (statuses: ScooterStatus[]) => void): FastifyInstance {
  const app = Fastify({ forceCloseConnections: true });
  for (const path of ['/api/v1/telemetry', '/api/v1/telemetry/batch']) {
    app.post(path, ({ headers, body }, reply) => {
      if (headers.authorization !== `Bearer ${key}`) return reply.code(401).send();
      const statuses = [body].flat().flatMap((item) => scooterStatus.safeParse(item).data ?? []);
      receive(statuses);
      return reply.send({ applied: statuses.length, dropped: {} });
    });
  }
  return app;
}

export async function checkGatewayCommand(
  scooterId: string,
  options: { listen?: string; host: string },
): Promise<void> {
  if (!scooterIdField.safeParse(scooterId).success) throw new ExpectedFailure(`"${scooterId}" is not a moped's id.`);
  const listenPort = port.optional().safeParse(options.listen);
  if (!listenPort.success) throw new ExpectedFailure('--listen must be a port number.');
  const settings = readSettings(gatewaySettings, process.env);
  const isMqtt = speaksMqtt(settings);

  let onPush: ((status: ScooterStatus) => void) | undefined;
  function receive(statuses: ScooterStatus[]): void {
    for (const status of statuses) if (status.scooterId === scooterId) onPush?.(status);
  }
  function nextPush(): Promise<ScooterStatus | null> {
    console.log(`Waiting up to ${PUSH_WAIT_MS / SECOND_MS} s for a status push`);
    return new Promise((resolve) => {
      onPush = resolve;
      setTimeout(resolve, PUSH_WAIT_MS, null).unref();
    });
  }

  const receiver = createPushReceiver(settings.GATEWAY_KEY, receive);
  if (listenPort.data !== undefined) {
    await receiver.listen({ port: listenPort.data, host: options.host }).catch(({ code }: NodeJS.ErrnoException) => {
      throw new ExpectedFailure(
        `Cannot listen on ${options.host}:${listenPort.data} (${code}). Check --listen and --host.`,
      );
    });
  }
  // A group of its own, so that it takes no status away from a running server.
  const gateway = await openGateway(settings, createLog('warn', process.stderr), { group: `check-${randomUUID()}` });
  gateway.onStatuses?.(async (statuses) => receive(statuses));
  const hearsPushes = isMqtt || listenPort.data !== undefined;
  const stranger = isMqtt ? undefined : createHttpGateway({ url: settings.GATEWAY_URL, key: randomUUID() });

  const counts = { passed: 0, limited: 0, failed: 0 };
  for await (const finding of checkContract({ gateway, scooterId, stranger, ...(hearsPushes && { nextPush }) })) {
    counts[finding.verdict] += 1;
    console.log(`${finding.verdict.padEnd(8)} ${finding.check}${finding.detail ? `: ${finding.detail}` : ''}`);
  }
  await Promise.all([gateway.close(), receiver.close()]);
  if (!hearsPushes) console.log('Status pushes were not checked. Add --listen <port> and point the gateway at it.');
  console.log(`${counts.passed} passed, ${counts.limited} limited, ${counts.failed} failed`);
  if (counts.failed > 0) process.exitCode = 1;
}
