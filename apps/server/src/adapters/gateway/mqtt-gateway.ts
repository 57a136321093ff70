import { setTimeout as sleep } from 'node:timers/promises';
import {
  type GatewayReply,
  gatewayCommand,
  gatewayReply,
  MAX_STATUS_BATCH,
  type ScooterStatus,
  scooterStatus,
} from '@scooter/api/gateway-contract';
import { readMessage, readTopic, topicOf } from '@scooter/api/gateway-mqtt';
import { COMMAND_DEADLINE_MS } from '@scooter/domain/rental/rental';
import { SECOND_MS } from '@scooter/domain/time';
import mqtt from 'mqtt';
import type { Logger } from 'pino';
import { judgeReply } from './judge-reply';
import type { CommandAnswer, GatewayLink } from './vehicle-gateway';

const REPEAT_MS = SECOND_MS;
const RECONNECT_MS = 500;
const KEEPALIVE_S = 15;
const UNSUBSCRIBE_WITHIN_MS = 2 * SECOND_MS;
/** Statuses come one a message, and are taken in together. */
const GATHER_MS = 50;
/** Two rounds of a very large fleet. Past it, each dropped status is replaced by the moped's next. */
const MAX_WAITING_STATUSES = 100_000;

export interface MqttGatewayOptions {
  url: string;
  topicPrefix: string;
  log: Pick<Logger, 'info' | 'warn' | 'error'>;
  /** How long to wait for an answer, in real time. */
  deadlineMs?: number | undefined;
  /** Processes of one group share the statuses out between them. */
  group?: string | undefined;
}

/** Connects in the background and keeps reconnecting, so a broker that is down does not stop the server. */
export function createMqttGateway(options: MqttGatewayOptions): Required<GatewayLink> {
  const { url, topicPrefix, log, deadlineMs = COMMAND_DEADLINE_MS, group = 'scooter-sharing' } = options;
  const client = mqtt.connect(url, {
    protocolVersion: 5,
    keepalive: KEEPALIVE_S,
    reconnectPeriod: RECONNECT_MS,
    reconnectOnConnackError: true,
    resubscribe: false,
    queueQoSZero: false,
  });
  const statusTopic = `$share/${group}/${topicOf(topicPrefix, '+', 'status')}`;
  const awaited = new Map<string, (reply: GatewayReply) => void>();
  const waiting: ScooterStatus[] = [];
  let receive: ((statuses: ScooterStatus[]) => Promise<unknown>) | undefined;
  let takesStatuses = false;
  let draining: Promise<void> | undefined;
  let lastProblem = '';

  function complain({ message }: Error): void {
    if (message !== lastProblem) log.error({ problem: message }, 'the MQTT broker cannot be used');
    lastProblem = message;
  }

  function subscribe(): void {
    // Every process hears every reply, since only the sender of a command knows its id.
    const topics = [topicOf(topicPrefix, '+', 'reply')];
    if (takesStatuses) topics.push(statusTopic);
    client.subscribeAsync(topics, { qos: 1 }).catch(complain);
  }

  async function drain(): Promise<void> {
    await sleep(GATHER_MS);
    while (waiting.length > 0) {
      const batch = waiting.splice(0, MAX_STATUS_BATCH);
      await receive?.(batch).catch((error: unknown) => log.error({ err: error }, 'statuses were lost'));
    }
    draining = undefined;
  }

  client.on('error', complain);
  client.on('connect', () => {
    lastProblem = '';
    log.info('connected to the MQTT broker');
    subscribe();
  });
  client.on('message', (topic, payload, { retain }) => {
    // The broker kept it from some earlier time: it does not show that the moped is alive now.
    if (retain) return;
    const { scooterId, channel } = readTopic(topic);
    if (channel === 'reply') {
      const reply = readMessage(gatewayReply, payload.toString());
      if (reply) awaited.get(`${scooterId} ${reply.commandId}`)?.(reply);
      return;
    }
    // A broker's access rules go by topic, so a moped may speak only of itself.
    const status = readMessage(scooterStatus, payload.toString());
    if (!status || status.scooterId !== scooterId) return log.warn({ topic }, 'a malformed status was dropped');
    if (waiting.length < MAX_WAITING_STATUSES) waiting.push(status);
    draining ??= drain();
  });

  return {
    /**
     * Sent at QoS 0 and repeated under one id, because at QoS 1 the client and the broker would
     * each keep an unlock through an outage and deliver it late.
     */
    send(command) {
      const key = `${command.scooterId} ${command.commandId}`;
      const payload = JSON.stringify(gatewayCommand.encode(command));
      const endsAt = performance.now() + deadlineMs;
      let wasSent = false;

      function publish(): void {
        const leftMs = endsAt - performance.now();
        if (!client.connected || leftMs <= 0) return;
        wasSent = true;
        const properties = { messageExpiryInterval: Math.ceil(leftMs / SECOND_MS) };
        client.publish(topicOf(topicPrefix, command.scooterId, 'command'), payload, { qos: 0, properties });
      }

      return new Promise((resolve) => {
        const repeats = setInterval(publish, REPEAT_MS);
        const deadline = setTimeout(() => finish({ outcome: wasSent ? 'unknown' : 'failed' }), deadlineMs);
        function finish(answer: CommandAnswer): void {
          clearInterval(repeats);
          clearTimeout(deadline);
          awaited.delete(key);
          resolve(answer);
        }
        awaited.set(key, (reply) => {
          const answer = judgeReply(command, reply);
          if (answer) finish(answer);
        });
        publish();
      });
    },
    onStatuses(receiver) {
      receive = receiver;
      takesStatuses = true;
      if (client.connected) subscribe();
    },
    async stopStatuses() {
      takesStatuses = false;
      if (client.connected) {
        const givenUp = sleep(UNSUBSCRIBE_WITHIN_MS, undefined, { ref: false });
        await Promise.race([client.unsubscribeAsync(statusTopic).catch(complain), givenUp]);
      }
      await draining;
    },
    async close() {
      await client.endAsync(true);
      await draining;
    },
  };
}
