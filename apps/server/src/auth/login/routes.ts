import { LIMITS } from '@tallmo/domain/limits';
import { email as emailAddress, requiredText } from '@tallmo/domain/values';
import express, { Router, type ErrorRequestHandler, type Response } from 'express';
import { z } from 'zod';
import { returnAddresses, type Context } from '../../context';
import { transaction } from '../../db/pool';
import { parseRequest, refusalFor, refuse } from '../../http/errors';
import { networkOf } from '../../http/rateLimit';
import { namedAccount, registerAccount } from '../accounts';
import { CODE, findAttempt, findGranted, type LoginRequest } from './attempts';
import { signInCodes } from './codes';
import { codePage, deadEndPage, emailPage, namePage } from './pages';

const BAD_LINK = 'This sign-in link is not valid. Go back to Tallmo and choose Sign in.';
const OVER = 'This sign-in has ended. Go back to Tallmo and choose Sign in again.';
const SPENT = `This code no longer works: it lasts for ${CODE.tries} tries and ${CODE.minutes} minutes. Ask for a new one.`;

/** These pages are worded here, never by a device. */
const pageFault = (fault: string) => refuse('invalid_request', { fault });

const typedCode = z
  .string()
  .transform((code) => code.replace(/[\s-]/g, ''))
  .refine(
    (code) => code.length === CODE.digits,
    `Enter the ${CODE.digits} digits from the e-mail.`,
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
    const { status, message } = refusalFor(error, response);
    response.status(status).send(form(message));
  }
}

// In the fragment, the grant reaches no proxy's log.
const returnToApp = (response: Response, { returnTo }: LoginRequest, grant: string) =>
  response.redirect(303, `${returnTo}#grant=${grant}`);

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

  async function attemptFor(secret: string) {
    const attempt = await findAttempt(pool, secret);
    if (!attempt) throw pageFault(OVER);
    return attempt;
  }

  return Router()
    .get('/auth/login', ({ query }, response) => {
      response.send(emailPage(parseRequest(loginRequest, query)));
    })

    .post('/auth/login', form, async (request, response) => {
      const login = parseRequest(loginRequest, request.body);
      const address = typed(request.body, 'email');
      const again = (fault: string) => emailPage(login, address, fault);
      await submit(response, again, async () => {
        const email = parseRequest(emailAddress, address);
        const secret = await codes.send({ ...login, email }, networkOf(request));
        // A phone may reload the page while its user reads the mail. That must send no new code.
        const from = login.returnTo === '/' ? 'from=web&' : '';
        response.redirect(303, `/auth/code?${from}attempt=${secret}`);
      });
    })

    .get('/auth/code', async ({ query }, response) => {
      const secret = typed(query, 'attempt');
      // A browser's Back leads here from the plan list, once the sign-in is done.
      if (query.from === 'web' && !(await findAttempt(pool, secret))) response.redirect(303, '/');
      else response.send(codePage(secret, await attemptFor(secret)));
    })

    .post('/auth/code', form, async ({ body }, response) => {
      const secret = typed(body, 'attempt');
      const attempt = await attemptFor(secret);
      const again = (fault: string) => codePage(secret, attempt, fault);
      await submit(response, again, async () => {
        const code = parseRequest(typedCode, typed(body, 'code'));
        const { grant, triesLeft } = await codes.check(secret, attempt, code);
        if (!grant) throw pageFault(triesLeft ? `Wrong code. Tries left: ${triesLeft}.` : SPENT);
        if (await namedAccount(pool, attempt.email)) returnToApp(response, attempt, grant);
        else response.send(namePage(grant));
      });
    })

    .post('/auth/name', form, async ({ body }, response) => {
      const grant = typed(body, 'grant');
      const attempt = await findGranted(pool, grant);
      if (!attempt) throw pageFault(OVER);
      const name = typed(body, 'name').replace(/\s+/g, ' ');
      const again = (fault: string) => namePage(grant, name, fault);
      await submit(response, again, async () => {
        const { data, error } = requiredText(LIMITS.nameLength).safeParse(name);
        if (error) throw pageFault(`Your name ${error.issues[0]?.message}.`);
        await transaction(pool, (db) => registerAccount(db, attempt.email, data));
        returnToApp(response, attempt, grant);
      });
    })

    .use(showDeadEnd);
}
