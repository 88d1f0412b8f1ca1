import { createHash, randomBytes } from 'node:crypto';
import type { MailCatcher } from '../../../../dev/mail/catcher';
import { clientFor } from './client';

/** One visit to the login page, step by step, as a browser and the app would make it. */
export function visitLogin(
  { url, mail }: { url: string; mail: MailCatcher },
  { returnTo = 'tallmo://signed-in', headers = {} } = {},
) {
  const verifier = randomBytes(32).toString('base64url');
  const request = {
    redirect_uri: returnTo,
    code_challenge: createHash('sha256').update(verifier).digest('base64url'),
  };

  async function send(path: string, form?: Record<string, string>) {
    const body = form && new URLSearchParams(form);
    const method = form ? 'POST' : 'GET';
    const response = await fetch(url + path, { method, body, headers, redirect: 'manual' });
    const location = response.headers.get('Location') ?? '';
    const page = await response.text();
    if (location.startsWith('/auth/name')) return send(location);
    return {
      status: response.status,
      reload: () => send(path, form),
      follow: () => send(location),
      location,
      page,
      attempt: location.split('attempt=')[1]!,
      grant: (location.split('#grant=')[1] ?? /name="grant" value="(.+?)"/.exec(page)?.[1])!,
    };
  }

  const steps = {
    open: (more = {}) => send(`/auth/login?${new URLSearchParams({ ...request, ...more })}`),
    askForCode: (email: string, attempt = '') =>
      send('/auth/login', { ...request, email, attempt }),
    giveCode: (attempt: string, code: string) => send('/auth/code', { attempt, code }),
    giveName: (grant: string, name: string) => send('/auth/name', { grant, name }),
    exchange: (grant: string) => clientFor(url)('POST', '/auth/token', { grant, verifier }),
  };

  return {
    ...steps,
    /** Every step before the exchange. */
    async complete(email: string) {
      const { attempt } = await steps.askForCode(email);
      const code = mail.codeFor(email);
      const { grant, status } = await steps.giveCode(attempt, code);
      if (status === 200) await steps.giveName(grant, 'Owner');
      return { attempt, code, grant };
    },
  };
}
