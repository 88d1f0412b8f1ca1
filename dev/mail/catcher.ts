import { EventEmitter, once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';

export interface CaughtMail {
  to: string;
  subject: string;
  text: string;
  at: Date;
  /** The sign-in code, if it holds one. */
  code?: string;
}

export type MailCatcher = Awaited<ReturnType<typeof startMailCatcher>>;

/** An SMTP server on loopback that keeps what it is sent, and delivers nothing. */
export async function startMailCatcher() {
  const messages: CaughtMail[] = [];
  const events = new EventEmitter<{ mail: [CaughtMail] }>();
  const smtp = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    onData(stream, { envelope }, done) {
      simpleParser(stream).then(({ subject = '', text = '' }) => {
        const code = /(?:code is|kod till Tallmo är) (\d+)/.exec(text)?.[1];
        for (const { address } of envelope.rcptTo) {
          const mail = { to: address, subject, text, code, at: new Date() };
          messages.push(mail);
          events.emit('mail', mail);
        }
        done();
      }, done);
    },
  });
  // A sender that is killed mid-message is no fault of the catcher's.
  smtp.on('error', () => {});
  await once(smtp.listen(0, '127.0.0.1'), 'listening');

  return {
    url: `smtp://127.0.0.1:${(smtp.server.address() as AddressInfo).port}`,
    /** Oldest first. A message is here before its sender hears that it was accepted. */
    messages,
    events,
    /** The newest sign-in code that was sent to an address. */
    codeFor(email: string): string {
      const code = messages.findLast((mail) => mail.to === email && mail.code)?.code;
      if (!code) throw new Error(`No code was sent to ${email}.`);
      return code;
    },
    close: () => new Promise<void>((resolve) => smtp.close(resolve)),
  };
}
