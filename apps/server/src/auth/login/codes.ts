import { inLanguage, t, type Language } from '@tallmo/domain/language';
import type { Context } from '../../context';
import { refuse } from '../../http/errors';
import { rateLimit } from '../../http/rateLimit';
import { CODE, startAttempt, tryCode, type Attempt } from './attempts';

const codeMail = (code: string) => ({
  subject: t('{{code}} is your Tallmo code', { code }),
  text: [
    t('Your Tallmo sign-in code is {{code}}.', { code }),
    t("It works once, within {{minutes}} minutes. Don't pass it on to anyone.", CODE),
    t("If you didn't ask for it, you can ignore this message."),
  ].join('\n\n'),
});

/** Sends and checks sign-in codes, within the limits. */
export function signInCodes({ pool, mailer }: Context) {
  const perNetwork = rateLimit(pool, {
    name: 'codes-by-network',
    times: 60,
    minutes: 60,
    reason: 'codes_for_network',
  });
  const perAddress = rateLimit(pool, {
    name: 'codes-by-address',
    times: 5,
    minutes: 30,
    reason: 'codes_for_address',
  });
  // Without this, each new code would bring new guesses.
  const guesses = rateLimit(pool, {
    name: 'guesses',
    times: 20,
    minutes: 24 * 60,
    reason: 'wrong_codes',
  });

  return {
    /** Gives the new attempt's secret. */
    async send(attempt: Attempt, network: string, language: Language) {
      await perNetwork.take(network);
      await perAddress.take(attempt.email);
      const { secret, code } = await startAttempt(pool, attempt);
      const mail = inLanguage(language, () => codeMail(code));
      await mailer.send({ to: attempt.email, ...mail }).catch(async () => {
        await Promise.all([perNetwork.giveBack(network), perAddress.giveBack(attempt.email)]);
        throw refuse('code_not_sent');
      });
      return secret;
    },

    async check(secret: string, { email }: Attempt, code: string) {
      await guesses.take(email);
      const outcome = await tryCode(pool, secret, code);
      if (outcome.grant) await Promise.all([guesses.reset(email), perAddress.reset(email)]);
      return outcome;
    },
  };
}
