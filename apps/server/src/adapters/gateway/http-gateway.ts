import { setTimeout } from 'node:timers/promises';
import { type GatewayCommand, gatewayCommand, gatewayReply } from '@scooter/api/gateway-contract';
import { COMMAND_DEADLINE_MS } from '@scooter/domain/rental/rental';
import type { Logger } from 'pino';
import { isOptional, judgeReply } from './judge-reply';
import type { CommandAnswer, VehicleGateway } from './vehicle-gateway';

const FIRST_RETRY_MS = 250;
/** Errors raised before any byte of the command left this process. */
const UNREACHED = new Set(['ECONNREFUSED', 'ENOTFOUND', 'EAI_AGAIN']);
/** Statuses that turn away the caller, and say nothing of the kind of command. */
const TURNED_AWAY = new Set([401, 403, 408, 429]);

export interface HttpGatewayOptions {
  url: string;
  key: string;
  /** Told why a command did not get through, such as a wrong key or an expired certificate. */
  log?: Pick<Logger, 'warn'>;
  /** How long to wait for an answer, in real time. */
  deadlineMs?: number | undefined;
}

/** `broken`: the exchange failed, and is worth repeating. `unsettled`: the gateway took it and promised nothing. */
type Attempt = CommandAnswer | 'broken' | 'unsettled';

function networkCode(error: unknown): string | undefined {
  return error instanceof Error ? (error.cause as NodeJS.ErrnoException | undefined)?.code : undefined;
}

export function createHttpGateway(options: HttpGatewayOptions): VehicleGateway {
  const { url, key, log, deadlineMs = COMMAND_DEADLINE_MS } = options;
  const address = `${url.replace(/\/+$/, '')}/commands`;

  async function attempt(command: GatewayCommand, signal: AbortSignal, isRepeat: boolean): Promise<Attempt> {
    // A repeat that is turned away says nothing of the attempt before it, which may have run.
    const notRun = (outcome: 'failed' | 'unsupported'): Attempt => (isRepeat ? 'broken' : { outcome });
    function complain(cause: { status: number } | { code: string }): void {
      if (!isRepeat) log?.warn({ kind: command.kind, ...cause }, 'the gateway did not take a command');
    }
    try {
      const response = await fetch(address, {
        method: 'POST',
        headers: { authorization: `Bearer ${key}`, 'content-type': 'application/json' },
        body: JSON.stringify(gatewayCommand.encode(command)),
        redirect: 'manual',
        signal,
      });
      const body: unknown = await response.json().catch(() => undefined);
      const { status } = response;
      if (status >= 400 && status < 500 && isOptional(command) && !TURNED_AWAY.has(status))
        return notRun('unsupported');
      if (!response.ok) complain({ status });
      if (status >= 400) return status < 500 ? notRun('failed') : 'broken';
      const reply = gatewayReply.safeParse(body);
      return (response.ok && reply.success && judgeReply(command, reply.data)) || 'unsettled';
    } catch (error) {
      const code = networkCode(error);
      if (code) complain({ code });
      return UNREACHED.has(code ?? '') ? notRun('failed') : 'broken';
    }
  }

  return {
    async send(command) {
      const signal = AbortSignal.timeout(deadlineMs);
      for (let tries = 0; !signal.aborted; tries += 1) {
        const result = await attempt(command, signal, tries > 0);
        if (typeof result === 'object') return result;
        const pauseMs = result === 'broken' ? FIRST_RETRY_MS * 2 ** tries : deadlineMs;
        await setTimeout(pauseMs, undefined, { signal }).catch(() => undefined);
      }
      return { outcome: 'unknown' };
    },
  };
}
