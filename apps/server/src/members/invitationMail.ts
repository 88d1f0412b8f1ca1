import { inLanguage, t } from '@tallmo/domain/language';
import { ROLE_LABELS, type Role } from '@tallmo/domain/roles';
import type { Request } from 'express';
import type { User } from '../auth/accounts';
import type { Context } from '../context';
import { rateLimit } from '../http/rateLimit';
import { languageOf } from '../web/html';

const PER_SENDER_AN_HOUR = 100;
const PER_PAIR_A_DAY = 50;

type InvitedTo = { plan: string; role: Role } | { organisation: string };

function wording({ displayName, email }: User, to: string, invited: InvitedTo, url: string) {
  const values = { ...invited, name: displayName ?? email, email };
  const [subject, news] =
    'plan' in invited
      ? [
          t('{{name}} shared the plan "{{plan}}" with you', values),
          t(
            '{{name}} ({{email}}) has shared the plan "{{plan}}" with you in Tallmo. Your role is {{role}}.',
            { ...values, role: t(ROLE_LABELS[invited.role]) },
          ),
        ]
      : [
          t('{{name}} added you to the organisation "{{organisation}}"', values),
          t(
            '{{name}} ({{email}}) has added you to the organisation "{{organisation}}" in Tallmo. You can edit all of its plans.',
            values,
          ),
        ];
  return {
    subject,
    text: `${news}\n\n${t('Sign in as {{email}} to open it:', { email: to })}\n${url}`,
  };
}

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
    async send(request: Request, sender: User, to: string, invited: InvitedTo): Promise<boolean> {
      const mail = inLanguage(languageOf(request), () => wording(sender, to, invited, publicUrl));
      return mailer.send({ to, ...mail }).then(
        () => true,
        () => false,
      );
    },
  };
}
