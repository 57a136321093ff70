import { SECOND_MS } from '@scooter/domain/time';
import { createTransport } from 'nodemailer';
import { z } from 'zod';
import { isLoopback } from '../../read-settings';
import type { Mailer } from './mailer';

export const smtpSettings = z.object({
  SMTP_URL: z
    .string()
    .refine((url) => /^smtps?:\/\/./.test(url) && URL.canParse(url), 'Must be like smtps://user:password@host:465'),
  MAIL_FROM: z.string().regex(/^[^\r\n@]+@[^\r\n@]+$/, 'Must be like Scooters <hello@example.com>'),
});

const TIMEOUT_MS = 15 * SECOND_MS;

/** Mail holds reset links, so it leaves this machine only over TLS, unless the URL ends in `?requireTLS=false`. */
export function openSmtpMailer({ SMTP_URL, MAIL_FROM }: z.output<typeof smtpSettings>): Mailer & { close(): void } {
  const url = new URL(SMTP_URL);
  const defaults = {
    pool: true,
    requireTLS: !isLoopback(SMTP_URL),
    // A relay on this machine often offers TLS under a self-signed certificate, which would be refused.
    ignoreTLS: isLoopback(SMTP_URL),
    connectionTimeout: TIMEOUT_MS,
    greetingTimeout: TIMEOUT_MS,
    socketTimeout: TIMEOUT_MS,
  };
  for (const [name, value] of Object.entries(defaults)) {
    if (!url.searchParams.has(name)) url.searchParams.set(name, String(value));
  }
  const transport = createTransport(url.href);
  return {
    async send({ to, subject, text, attachments }) {
      await transport.sendMail({ from: MAIL_FROM, to: { name: '', address: to }, subject, text, attachments });
    },
    close: () => transport.close(),
  };
}
