import { DEFAULT_TOPIC_PREFIX } from '@scooter/api/gateway-mqtt';
import { z } from 'zod';
import { unlessMissing } from '../../read-settings';
import { createHttpGateway } from './http-gateway';
import type { MqttGatewayOptions } from './mqtt-gateway';
import type { GatewayLink } from './vehicle-gateway';

export const gatewaySettings = z.object({
  GATEWAY_URL: z
    .url({
      protocol: /^(https?|mqtts?)$/,
      error: unlessMissing('Must start with https://, http://, mqtts:// or mqtt://'),
    })
    .refine((url) => !/^https?:\/\/[^/]*@/i.test(url), 'Must hold no user name over HTTP, where GATEWAY_KEY is sent'),
  GATEWAY_KEY: z.string().regex(/^[!-~]{16,}$/, 'Must be at least 16 ASCII characters, with no spaces'),
  MQTT_TOPIC_PREFIX: z
    .string()
    .regex(/^[\w.-]+(\/[\w.-]+)*$/, 'Must be topic levels of letters, digits and _ . -')
    .default(DEFAULT_TOPIC_PREFIX),
});
export type GatewaySettings = z.output<typeof gatewaySettings>;

export function speaksMqtt({ GATEWAY_URL }: GatewaySettings): boolean {
  return new URL(GATEWAY_URL).protocol.startsWith('mqtt');
}

/** The address's scheme chooses the transport. Neither needs the other end to be up yet. */
export async function openGateway(
  settings: GatewaySettings,
  log: MqttGatewayOptions['log'],
  tuning: Pick<MqttGatewayOptions, 'deadlineMs' | 'group'> = {},
): Promise<GatewayLink> {
  const { GATEWAY_URL: url, GATEWAY_KEY: key, MQTT_TOPIC_PREFIX: topicPrefix } = settings;
  if (speaksMqtt(settings)) {
    const { createMqttGateway } = await import('./mqtt-gateway');
    return createMqttGateway({ url, topicPrefix, log, ...tuning });
  }
  return { ...createHttpGateway({ url, key, log, ...tuning }), close: async () => undefined };
}
