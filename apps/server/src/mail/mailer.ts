import nodemailer from 'nodemailer';
import type { Logger } from 'pino';
import type { Settings } from '../settings';

export type Mailer = ReturnType<typeof createMailer>;

// Someone is waiting at a form, and the library's own time-outs are minutes long.
const TIMEOUT_MS = 10_000;

export function mailTransport({ SMTP_URL, MAIL_FROM, PUBLIC_URL }: Settings) {
  const domain = PUBLIC_URL ? new URL(PUBLIC_URL).hostname : 'localhost';
  return nodemailer.createTransport(
    {
      url: SMTP_URL,
      dnsTimeout: TIMEOUT_MS,
      connectionTimeout: TIMEOUT_MS,
      greetingTimeout: TIMEOUT_MS,
      socketTimeout: TIMEOUT_MS,
    },
    { from: MAIL_FROM ?? `Tallmo <tallmo@${domain}>` },
  );
}

export function createMailer(settings: Settings, log: Logger) {
  const transport = mailTransport(settings);
  return {
    /** Logs why, and rejects, when the mail server does not take the message. */
    async send(mail: { to: string; subject: string; text: string }) {
      await transport.sendMail(mail).catch((error: Error) => {
        log.error({ reason: error.message }, 'mail not sent');
        throw error;
      });
    },
  };
}
