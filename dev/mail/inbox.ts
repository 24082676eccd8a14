import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { simpleParser } from 'mailparser';
import { SMTPServer, type SMTPServerOptions } from 'smtp-server';

export interface ReceivedMail {
  to: string;
  subject: string;
  text: string;
  html: string;
  receivedAt: string;
}

export interface Inbox {
  smtpUrl: string;
  /** Oldest first. A mail is here before its sender hears that it was accepted. */
  mails: ReceivedMail[];
  newestCodeFor: (email: string) => string;
  close: () => Promise<void>;
}

/** A real SMTP server on loopback that keeps what it receives. */
export async function startInbox(port = 0, security: SMTPServerOptions = {}): Promise<Inbox> {
  const mails: ReceivedMail[] = [];
  const smtp = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    ...security,
    onData(stream, { envelope }, done) {
      simpleParser(stream).then(({ subject = '', text = '', html }) => {
        const receivedAt = new Date().toISOString();
        for (const { address } of envelope.rcptTo) {
          mails.push({ to: address, subject, text, html: html || '', receivedAt });
        }
        done();
      }, done);
    },
  });
  // A sender that is killed mid-mail must not take the inbox with it.
  smtp.on('error', () => undefined);
  const listener = smtp.listen(port, '127.0.0.1');
  await once(listener, 'listening');

  return {
    smtpUrl: `smtp://127.0.0.1:${(listener.address() as AddressInfo).port}`,
    mails,
    newestCodeFor(email) {
      const code = mails.findLast((mail) => mail.to === email)?.subject.match(/\d{6}/)?.[0];
      if (!code) throw new Error(`No code was mailed to ${email}`);
      return code;
    },
    close: () => new Promise((resolve) => smtp.close(resolve)),
  };
}
