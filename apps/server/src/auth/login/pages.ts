import { language, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { html, page, type Html } from '../../web/html';
import { CODE, type Attempt, type LoginRequest } from './attempts';

const hidden = (name: string, value: string) =>
  html`<input type="hidden" name="${name}" value="${value}" />`;

const requestParams = ({ challenge, returnTo }: LoginRequest) => ({
  redirect_uri: returnTo,
  code_challenge: challenge,
});

const carry = (request: LoginRequest) =>
  Object.entries(requestParams(request)).map(([name, value]) => hidden(name, value));

const field = (label: string, attributes: Html, fault?: string) => html`
  <label for="answer">${label}</label>
  <input
    id="answer"
    ${attributes}
    ${fault && html`aria-invalid="true" aria-describedby="fault"`}
    required
    autofocus
  />
  ${fault && html`<p id="fault" role="alert">${fault}</p>`}
`;

/** The address of a step of the sign-in, in the language of this one. */
export const stepAddress = (step: 'login' | 'code' | 'name', params: Record<string, string> = {}) =>
  `/auth/${step}?${String(new URLSearchParams({ lang: language(), ...params }))}`;

export const emailPage = (request: LoginRequest, typed = '', fault?: string) =>
  page(
    t('Sign in'),
    html`<p>${t('We send a code to your e-mail, so there is no password to remember.')}</p>
      <form class="card" method="post" action="${stepAddress('login')}" novalidate>
        ${carry(request)}
        ${field(t('E-mail address'), html`name="email" type="email" autocomplete="email" value="${typed}"`, fault)}
        <button>${t('Send code')}</button>
      </form>
      <p class="hint">
        ${t('New here? Your first sign-in makes your account. If a plan was shared with you, use the address that got the invitation.')}
      </p>
      <div class="choices"><a href="${request.returnTo}">${t('Back to Tallmo')}</a></div>`,
  );

interface CodeNews {
  /** What is wrong with the typed code. */
  fault?: string;
  resent?: boolean;
  /** Why no new code was sent. */
  notResent?: string;
}

export const codePage = (
  secret: string,
  attempt: Attempt,
  { fault, resent, notResent }: CodeNews,
) =>
  page(
    t('Check your e-mail'),
    html`<p>
        ${t('We sent a {{digits}}-digit code to {{email}}. It works for {{minutes}} minutes.', { ...CODE, email: attempt.email })}
      </p>
      ${resent && html`<p class="card" role="status">${t('A new code is on its way. Use the latest one.')}</p>`}
      ${notResent && html`<p class="card" role="alert">${notResent}</p>`}
      <form class="card" method="post" action="${stepAddress('code')}" novalidate>
        ${hidden('attempt', secret)}
        ${field(t('Code'), html`name="code" inputmode="numeric" autocomplete="one-time-code"`, fault)}
        <button>${t('Sign in')}</button>
      </form>
      <form class="choices" method="post" action="${stepAddress('login')}">
        ${carry(attempt)} ${hidden('email', attempt.email)} ${hidden('attempt', secret)}
        <button>${t('Send a new code')}</button>
        <a href="${stepAddress('login', requestParams(attempt))}">${t('Change address')}</a>
      </form>`,
  );

export const namePage = (grant: string, typed = '', fault?: string) =>
  page(
    t('Welcome'),
    html`<p>${t('Others on a plan see your name beside your changes and notes.')}</p>
      <form class="card" method="post" action="${stepAddress('name')}" novalidate>
        ${hidden('grant', grant)}
        ${field(t('Your name'), html`name="name" autocomplete="name" maxlength="${LIMITS.nameLength}" value="${typed}"`, fault)}
        <button>${t('Continue')}</button>
      </form>`,
  );

export const deadEndPage = (reason: string) =>
  page(
    t("Can't sign in"),
    html`<p class="card" role="alert">${reason}</p>
      <div class="choices"><a href="/">${t('Open the web app')}</a></div>`,
  );
