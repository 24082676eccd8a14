import { once } from 'node:events';
import { type AddressInfo, createServer } from 'node:net';
import type { Clock } from '@taillight/protocol';
import type { Inbox } from '../../dev/mail/inbox.ts';

/** A server in this process or in another. */
export interface RunningServer {
  url: string;
  port: number;
  databaseUrl: string;
  inbox: Inbox;
  clock: Clock;
  /** Drops the database too, unless it was handed in. */
  close: () => Promise<void>;
}

/** Holds a port until just before the server listens, since `PUBLIC_URL` must name it first. */
export async function reservePort() {
  const holder = createServer().listen(0, '127.0.0.1').unref();
  await once(holder, 'listening');
  const { port } = holder.address() as AddressInfo;
  return { port, release: () => new Promise((resolve) => holder.close(resolve)) };
}

export function testEnvironment(port: number, databaseUrl: string, inbox: Inbox) {
  return {
    DATABASE_URL: databaseUrl,
    PUBLIC_URL: `http://127.0.0.1:${port}`,
    PORT: String(port),
    AUTH_SECRET: 'a secret that every test server shares',
    SMTP_URL: inbox.smtpUrl,
    MAIL_FROM: 'Taillight <rides@example.org>',
    LOG_LEVEL: process.env.LOG_LEVEL ?? 'error',
  };
}
