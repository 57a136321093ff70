import { join } from 'node:path';
import getPort from 'get-port';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { type Child, startChild } from '../../testing/child';
import { findProgram } from '../../testing/programs';
import { scratchFolder } from '../../testing/scratch-folder';
import type { Mail } from './mailer';
import { openSmtpMailer, smtpSettings } from './smtp-mailer';

const program = findProgram('mailpit');

it('names the settings that are wrong', () => {
  const { error } = smtpSettings.safeParse({ SMTP_URL: 'mail.example.com', MAIL_FROM: 'Scooters' });
  expect(error?.issues.map(({ path }) => path[0])).toEqual(['SMTP_URL', 'MAIL_FROM']);
});

describe.skipIf(!program)('against Mailpit', () => {
  let folder: ReturnType<typeof scratchFolder>;
  let mailpit: Child;
  let smtpAddress: string;
  let webAddress: string;

  beforeAll(async () => {
    folder = scratchFolder();
    smtpAddress = `127.0.0.1:${await getPort({ host: '127.0.0.1' })}`;
    webAddress = `127.0.0.1:${await getPort({ host: '127.0.0.1' })}`;
    mailpit = startChild(
      program as string,
      [
        `--smtp=${smtpAddress}`,
        `--listen=${webAddress}`,
        `--database=${join(folder.path, 'mail.db')}`,
        // As a relay on Debian does, it offers TLS under a certificate that nobody signed.
        '--smtp-tls-cert=sans:localhost',
        '--smtp-tls-key=sans:localhost',
        '--smtp-auth-allow-insecure',
        '--smtp-disable-rdns',
        '--disable-version-check',
      ],
      { env: { MP_SMTP_AUTH: 'sender:p@ss/word' } },
    );
    await mailpit.until(async () => (await fetch(`http://${webAddress}/readyz`)).ok);
  });
  afterAll(async () => {
    await mailpit.stop();
    folder.remove();
  });

  async function send(mail: Mail, { password = 'p@ss/word', query = '' } = {}) {
    const mailer = openSmtpMailer({
      SMTP_URL: `smtp://sender:${encodeURIComponent(password)}@${smtpAddress}${query}`,
      MAIL_FROM: 'Scooters <hello@example.com>',
    });
    await mailer.send(mail).finally(mailer.close);
  }
  const read = (path: string) => fetch(`http://${webAddress}/api/v1/message/${path}`);
  const MAIL = { to: 'rider@example.com', subject: 'Subject', text: 'Text' };

  it('delivers accents, a long link and an attachment intact', async () => {
    const text = `Obre aquest enllaç: https://example.com/reset-password?token=${'a_-'.repeat(40)}`;
    const content = Buffer.from(Array.from({ length: 256 }, (_, i) => i));
    await send({ ...MAIL, subject: 'T’hem retornat 0,87 €', text, attachments: [{ filename: 'R-1.pdf', content }] });

    const received = (await (await read('latest')).json()) as { ID: string; Attachments: { PartID: string }[] };
    expect(received).toMatchObject({
      From: { Name: 'Scooters', Address: 'hello@example.com' },
      To: [{ Address: 'rider@example.com' }],
      Subject: 'T’hem retornat 0,87 €',
      Text: expect.stringContaining(text),
      Attachments: [{ FileName: 'R-1.pdf', ContentType: 'application/pdf' }],
    });
    const part = await read(`${received.ID}/part/${received.Attachments[0]?.PartID}`);
    expect(Buffer.from(await part.arrayBuffer())).toEqual(content);
  });

  it('rejects when the password is wrong, or when TLS is required and the certificate is not trusted', async () => {
    await expect(send(MAIL, { password: 'wrong' })).rejects.toMatchObject({ code: 'EAUTH' });
    await expect(send(MAIL, { query: '?requireTLS=true' })).rejects.toMatchObject({
      message: expect.stringMatching(/self.signed/),
    });
  });
});
