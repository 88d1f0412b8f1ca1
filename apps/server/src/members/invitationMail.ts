import type { User } from '../auth/accounts';
import type { Context } from '../context';
import { rateLimit } from '../http/rateLimit';

const PER_SENDER_AN_HOUR = 100;
const PER_PAIR_A_DAY = 50;

export function invitationMail({ pool, mailer, publicUrl }: Context) {
  const bySender = rateLimit(pool, {
    name: 'invitations',
    times: PER_SENDER_AN_HOUR,
    minutes: 60,
    reason: 'invitations_by_sender',
  });
  // By pair, so that a stranger can't use up the invitations that someone else may receive.
  const byPair = rateLimit(pool, {
    name: 'invitations-to',
    times: PER_PAIR_A_DAY,
    minutes: 24 * 60,
    reason: 'invitations_to_address',
  });

  return {
    /** Counts an invitation that is about to be made, or refuses it. */
    async allow(sender: User, to: string): Promise<void> {
      await bySender.take(sender.id);
      await byPair.take(`${sender.id} ${to}`);
    },

    /** False if the mail server did not take it. The invitation stands all the same. */
    async send(sender: User, to: string, news: { what: string; detail: string }): Promise<boolean> {
      const name = sender.displayName ?? sender.email;
      const text = [
        `${name} (${sender.email}) has ${news.what} in Tallmo. ${news.detail}`,
        `Sign in as ${to} to open it:\n${publicUrl}`,
      ].join('\n\n');
      return mailer.send({ to, subject: `${name} ${news.what}`, text }).then(
        () => true,
        () => false,
      );
    },
  };
}
