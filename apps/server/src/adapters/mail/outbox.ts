import type { Instant } from '@scooter/domain/time';
import type { Clock } from '../../clock';
import type { PushSender } from '../push/push-sender';
import type { Mailer } from './mailer';

export interface OutboxEntry {
  channel: 'mail' | 'push';
  to: string;
  subject: string;
  text: string;
  path: string | null;
  attachments: string[];
  at: Instant;
}

export interface Outbox {
  mailer: Mailer;
  push: PushSender;
  /** Newest first. */
  list(to?: string): OutboxEntry[];
}

const MAX_ENTRIES = 2000;

/** The sandbox's mail and push: the latest are kept in memory, and nothing leaves the machine. */
export function createOutbox(clock: Pick<Clock, 'now'>): Outbox {
  const entries: OutboxEntry[] = [];

  function keep(entry: Omit<OutboxEntry, 'at'>): void {
    if (entries.unshift({ ...entry, at: clock.now() }) > MAX_ENTRIES) entries.pop();
  }

  return {
    mailer: {
      async send({ to, subject, text, path = null, attachments = [] }) {
        keep({ channel: 'mail', to, subject, text, path, attachments: attachments.map((file) => file.filename) });
      },
    },
    push: {
      async send({ riderEmail, title, body, path }) {
        keep({ channel: 'push', to: riderEmail, subject: title, text: body, path, attachments: [] });
        return { tickets: [], goneTokens: [] };
      },
      findGone: async () => [],
    },
    list: (to) => entries.filter((entry) => to === undefined || entry.to === to.toLowerCase()),
  };
}
