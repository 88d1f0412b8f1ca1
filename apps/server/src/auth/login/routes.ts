import { inLanguage, phrase, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { refusalWords } from '@tallmo/domain/refusals';
import { email as emailAddress, requiredText } from '@tallmo/domain/values';
import express, { Router, type ErrorRequestHandler, type Response } from 'express';
import * as z from 'zod';
import { returnAddresses, type Context } from '../../context';
import { transaction } from '../../db/pool';
import { parseRequest, refusalFor, refuse } from '../../http/errors';
import { networkOf } from '../../http/rateLimit';
import { languageOf } from '../../web/html';
import { namedAccount, registerAccount } from '../accounts';
import { CODE, findAttempt, findGranted, type LoginRequest } from './attempts';
import { signInCodes } from './codes';
import { codePage, deadEndPage, emailPage, namePage, stepAddress } from './pages';

const BAD_LINK = phrase('This sign-in link is not valid. Go back to Tallmo and choose Sign in.');
const OVER = phrase('This sign-in has ended. Go back to Tallmo and choose Sign in again.');

const wrongCode = (triesLeft: number) =>
  triesLeft
    ? t('Wrong code. Tries left: {{triesLeft}}.', { triesLeft })
    : t(
        'This code no longer works: it lasts for {{tries}} tries and {{minutes}} minutes. Ask for a new one.',
        CODE,
      );

const wrongName = (name: string) =>
  name.trim()
    ? t('Enter a name of at most {{most}} characters', { most: LIMITS.nameLength })
    : t('Your name is required.');

const worded = ({ req }: Response, word: () => string) => inLanguage(languageOf(req), word);
const show = (response: Response, page: () => string) => void response.send(worded(response, page));

/** These pages are worded here, never by a device. */
const pageFault = (fault: string) => refuse('invalid_request', { fault });

const typedCode = z
  .string()
  .transform((code) => code.replace(/[\s-]/g, ''))
  .refine(
    (code) => code.length === CODE.digits,
    phrase('Enter the {{digits}} digits from the e-mail.'),
  );

/** One field of a form or a query, as typed. */
const typed = (fields: Record<string, unknown> | undefined, name: string) =>
  z.string().catch('').parse(fields?.[name]);

/** Runs a form's action. If that is refused, the form comes back with the reason. */
async function submit(
  response: Response,
  form: (fault: string) => string,
  act: () => Promise<unknown>,
) {
  try {
    await act();
  } catch (error) {
    const { status, reply } = refusalFor(error, response);
    show(response.status(status), () => form(t(refusalWords(reply.error), CODE)));
  }
}

/** A phone may reload a page while its user reads the mail, so each step has an address. */
function goOn(
  response: Response,
  { returnTo }: LoginRequest,
  ...[step, params]: Parameters<typeof stepAddress>
) {
  const address = () => stepAddress(step, { ...(returnTo === '/' && { from: 'web' }), ...params });
  response.redirect(303, worded(response, address));
}

const returnToApp = (response: Response, { returnTo }: LoginRequest, grant: string) =>
  response.redirect(303, `${returnTo}#grant=${grant}`);

/** A browser's Back leads to a finished sign-in from the plan list. */
function showEnded(response: Response): void {
  if (response.req.query.from !== 'web') throw pageFault(OVER);
  response.redirect(303, '/');
}

const showDeadEnd: ErrorRequestHandler = (error: unknown, _request, response, _next) =>
  submit(response, deadEndPage, () => Promise.reject(error));

export function loginRoutes(context: Context): Router {
  const { pool } = context;
  const codes = signInCodes(context);
  const form = express.urlencoded({ limit: '10kb' });
  const loginRequest = z
    .object(
      {
        redirect_uri: z.enum(returnAddresses(context), BAD_LINK),
        code_challenge: z.string(BAD_LINK).regex(/^[\w-]{43}$/, BAD_LINK),
      },
      BAD_LINK,
    )
    .transform((given) => ({ returnTo: given.redirect_uri, challenge: given.code_challenge }));

  return Router()
    .get('/auth/login', ({ query }, response) => {
      show(response, () => emailPage(parseRequest(loginRequest, query)));
    })

    .post('/auth/login', form, async (request, response) => {
      const login = parseRequest(loginRequest, request.body);
      const [address, earlier] = [typed(request.body, 'email'), typed(request.body, 'attempt')];
      const resending = earlier && (await findAttempt(pool, earlier));
      // If no new code comes, the earlier one can still be typed.
      const again = (fault: string) =>
        resending
          ? codePage(earlier, resending, { notResent: fault })
          : emailPage(login, address, fault);
      await submit(response, again, async () => {
        const email = parseRequest(emailAddress, address);
        const attempt = await codes.send(
          { ...login, email },
          networkOf(request),
          languageOf(request),
        );
        goOn(response, login, 'code', { ...(resending && { resent: '1' }), attempt });
      });
    })

    .get('/auth/code', async ({ query }, response) => {
      const secret = typed(query, 'attempt');
      const attempt = await findAttempt(pool, secret);
      if (attempt) show(response, () => codePage(secret, attempt, { resent: !!query.resent }));
      else showEnded(response);
    })

    .post('/auth/code', form, async ({ body }, response) => {
      const secret = typed(body, 'attempt');
      const attempt = await findAttempt(pool, secret);
      if (!attempt) throw pageFault(OVER);
      const again = (fault: string) => codePage(secret, attempt, { fault });
      await submit(response, again, async () => {
        const code = parseRequest(typedCode, typed(body, 'code'));
        const { grant, triesLeft } = await codes.check(secret, attempt, code);
        if (!grant) throw pageFault(worded(response, () => wrongCode(triesLeft)));
        if (await namedAccount(pool, attempt.email)) returnToApp(response, attempt, grant);
        // A proxy may log this address, but a grant is worth nothing without the app's verifier.
        else goOn(response, attempt, 'name', { grant });
      });
    })

    .get('/auth/name', async ({ query }, response) => {
      const grant = typed(query, 'grant');
      if (await findGranted(pool, grant)) show(response, () => namePage(grant));
      else showEnded(response);
    })

    .post('/auth/name', form, async ({ body }, response) => {
      const grant = typed(body, 'grant');
      const attempt = await findGranted(pool, grant);
      if (!attempt) throw pageFault(OVER);
      const name = typed(body, 'name').replace(/\s+/g, ' ');
      const again = (fault: string) => namePage(grant, name, fault);
      await submit(response, again, async () => {
        const { data, error } = requiredText(LIMITS.nameLength).safeParse(name);
        if (error) throw pageFault(worded(response, () => wrongName(name)));
        await transaction(pool, (db) => registerAccount(db, attempt.email, data));
        returnToApp(response, attempt, grant);
      });
    })

    .use(showDeadEnd);
}
