import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { readdir, rm } from 'node:fs/promises';
import { join } from 'node:path';
import type { MailDelivery } from '@tracker/rules';
import { createTransport } from 'nodemailer';
import type { Config } from '../config';

export interface Mail {
  subject: string;
  text: string;
  html: string;
  headers?: Record<string, { prepared: true; value: string }>;
  attachments?: { filename: string; contentType: string; content: string }[];
}

/** The way out for mail. Features queue theirs, and never call `send`. */
export interface Mailer {
  delivery: MailDelivery;
  send: (to: { id: string; email: string }, mail: Mail) => Promise<void>;
  /** Rejects if the mail server cannot be reached, or refuses our sign-in. */
  check: () => Promise<unknown>;
  /** Erases whatever is kept of a user's mail. */
  forget: (userId: string) => Promise<void>;
}

/** The library's own run to ten minutes, and a claim on a queued mail lasts two. */
const TIMEOUTS = {
  dnsTimeout: 10_000,
  connectionTimeout: 10_000,
  greetingTimeout: 10_000,
  socketTimeout: 30_000,
};

function smtpMailer(
  address: string,
  { MAIL_FROM, PUBLIC_URL = 'http://localhost' }: Config,
): Omit<Mailer, 'forget'> {
  const url = new URL(address);
  for (const [name, ms] of Object.entries(TIMEOUTS)) url.searchParams.set(name, String(ms));
  const transport = createTransport(url.href);
  const from = MAIL_FROM ?? `no-reply@${new URL(PUBLIC_URL).hostname}`;
  return {
    delivery: 'smtp',
    send: async ({ email }, mail) => void (await transport.sendMail({ ...mail, from, to: email })),
    check: () => transport.verify(),
  };
}

export function createMailer(config: Config, print: (text: string) => void): Mailer {
  const outbox = join(config.DATA_DIR, 'outbox');
  const makeOutbox = (): unknown => mkdirSync(outbox, { recursive: true, mode: 0o700 });

  async function forget(userId: string): Promise<void> {
    makeOutbox();
    const files = (await readdir(outbox)).filter((file) => file.endsWith(`${userId}.json`));
    await Promise.all(files.map((file) => rm(join(outbox, file), { force: true })));
  }

  if (config.SMTP_URL) return { ...smtpMailer(config.SMTP_URL, config), forget };
  return {
    delivery: 'outbox',
    async send({ id, email: to }, mail) {
      makeOutbox();
      const file = join(outbox, `${Date.now()}-${randomUUID()}-${id}.json`);
      writeFileSync(file, JSON.stringify({ to, ...mail }, null, 2), { mode: 0o600 });
      print(`\nMail to ${to}: ${mail.subject}\n${mail.text}\n`);
    },
    check: async () => makeOutbox(),
    forget,
  };
}
