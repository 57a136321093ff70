import { SECOND_MS } from '@scooter/domain/time';
import { Expo, type ExpoPushMessage, type ExpoPushReceipt, type ExpoPushTicket } from 'expo-server-sdk';
import type { Logger } from 'pino';
import { Agent, type Dispatcher } from 'undici';
import { z } from 'zod';
import type { Push, PushResult, PushSender } from './push-sender';

export const expoSettings = z.object({
  /** Needed once "enhanced push security" is on for the Expo project. */
  EXPO_ACCESS_TOKEN: z.string().optional(),
});

const TIMEOUT_MS = 15 * SECOND_MS;

/** One message a device, so that each ticket belongs to the message at its index. */
function messagesOf({ deviceTokens, title, body, path, ttlSeconds }: Push): ExpoPushMessage[] {
  return deviceTokens
    .filter((token) => Expo.isExpoPushToken(token))
    .map((to) => ({ to, title, body, data: { path }, ttl: ttlSeconds, priority: 'high', sound: 'default' }));
}

/**
 * A request holds one rider's devices, since Expo refuses the whole of one that mixes tokens of two
 * projects. The SDK retries a 429 twice. Any other failure rejects, and the outbox backs off.
 */
export function openExpoSender(
  settings: z.output<typeof expoSettings>,
  log: Pick<Logger, 'warn'>,
  connection: Dispatcher = new Agent({ headersTimeout: TIMEOUT_MS, bodyTimeout: TIMEOUT_MS }),
): PushSender {
  const expo = new Expo({ accessToken: settings.EXPO_ACCESS_TOKEN, httpAgent: connection });

  /** Logs any other error, such as wrong Apple or Google credentials. Its message quotes the token, so only by name. */
  function isGone(outcome: ExpoPushTicket | ExpoPushReceipt): boolean {
    if (outcome.status === 'ok') return false;
    const code = outcome.details?.error;
    if (code !== 'DeviceNotRegistered') log.warn({ code }, 'Expo could not deliver a push');
    return code === 'DeviceNotRegistered';
  }

  return {
    async send(push) {
      const result: PushResult = { tickets: [], goneTokens: [] };
      const messages = messagesOf(push);
      if (messages.length === 0) return result;
      for (const [i, ticket] of (await expo.sendPushNotificationsAsync(messages)).entries()) {
        const deviceToken = String(messages[i]?.to);
        if (ticket.status === 'ok') result.tickets.push({ id: ticket.id, deviceToken });
        else if (isGone(ticket)) result.goneTokens.push(deviceToken);
      }
      return result;
    },
    async findGone(ticketIds) {
      const gone: string[] = [];
      for (const ids of expo.chunkPushNotificationReceiptIds([...ticketIds])) {
        const receipts = Object.entries(await expo.getPushNotificationReceiptsAsync(ids));
        gone.push(...receipts.filter(([, receipt]) => isGone(receipt)).map(([id]) => id));
      }
      return gone;
    },
  };
}
