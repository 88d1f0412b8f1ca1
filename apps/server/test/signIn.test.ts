import { afterAll, beforeAll, beforeEach, describe, expect, test } from 'vitest';
import { clientFor } from './support/client';
import { visitLogin } from './support/login';
import { startTestServer } from './support/server';

const OWNER = 'owner@example.com';
const LISTED = 'tallmo-beta://signed-in';

let server: Awaited<ReturnType<typeof startTestServer>>;
beforeAll(async () => void (server = await startTestServer({ SIGN_IN_RETURN_URLS: LISTED })));
afterAll(() => server.close());
beforeEach(async () => {
  await server.pool.query('TRUNCATE users, login_attempts, rate_limits CASCADE');
  server.mail.messages.length = 0;
});

const wrongFor = (code: string) => (code === '000000' ? '111111' : '000000');
const times = <Result>(count: number, act: (index: number) => Promise<Result>) =>
  Promise.all(Array.from({ length: count }, (_, index) => act(index)));

async function untilCode(email = OWNER) {
  const visit = visitLogin(server);
  const { attempt } = await visit.askForCode(email);
  return { visit, attempt, code: server.mail.codeFor(OWNER) };
}

describe('the login page', () => {
  test('makes the account at the first sign-in, from values as people type them', async () => {
    const { visit, attempt, code } = await untilCode('  Owner@Example.COM ');
    const asked = await visit.giveCode(attempt, ` ${code.slice(0, 3)} ${code.slice(3)} `);
    expect(asked.page).toContain('Your name');
    expect((await visit.exchange(asked.grant)).status).toBe(400);
    expect((await visit.giveName(asked.grant, '  ')).page).toContain('Your name is required.');

    const { location, grant } = await visit.giveName(asked.grant, ' Ägare  Ett ');
    expect(location).toBe(`tallmo://signed-in#grant=${grant}`);
    const { token, user } = (await visit.exchange(grant)).body;
    expect(user).toMatchObject({ email: OWNER, displayName: 'Ägare Ett' });
    expect((await clientFor(server.url, token)('GET', '/account')).body).toEqual(user);
  });

  test('asks once for the name of an account that an import made', async () => {
    const { id } = await server.signUp(OWNER);
    const first = await untilCode();
    const { grant, page } = await first.visit.giveCode(first.attempt, first.code);
    expect(page).toContain('Your name');
    await first.visit.giveName(grant, 'Owner');
    expect((await first.visit.exchange(grant)).body.user.id).toBe(id);

    const second = await untilCode();
    expect((await second.visit.giveCode(second.attempt, second.code)).status).toBe(303);
  });

  test('returns only to listed addresses', async () => {
    for (const returnTo of ['/', `${server.url}/`, LISTED]) {
      expect((await visitLogin(server, { returnTo }).open()).status).toBe(200);
    }
    for (const returnTo of ['//other.invalid/', `${server.url}.invalid/`, 'tallmo://other', '']) {
      const visit = visitLogin(server, { returnTo });
      expect((await visit.open()).status).toBe(400);
      expect((await visit.askForCode(OWNER)).status).toBe(400);
    }
    expect(server.mail.messages).toEqual([]);
  });

  test('shows a bad address again as text, and sends nothing', async () => {
    const { status, page } = await visitLogin(server).askForCode('"><b>a@b.se\r\nBcc: c@d.se');
    expect(status).toBe(400);
    expect(page).toContain('Enter a valid e-mail address');
    expect(page).toContain('&quot;&gt;&lt;b&gt;');
    expect(server.mail.messages).toEqual([]);
  });

  test('says so when the mail server is down, and counts no code that was not sent', async () => {
    const cutOff = await startTestServer({ DATABASE_URL: server.context.settings.DATABASE_URL });
    await cutOff.mail.close();
    for (let round = 0; round < 6; round += 1) {
      const { status, page } = await visitLogin(cutOff).askForCode(OWNER);
      expect([status, page]).toEqual([503, expect.stringContaining('be sent')]);
    }
    await cutOff.close();
    expect((await visitLogin(server).askForCode(OWNER)).status).toBe(303);
  });

  test('confirms a new code, keeps the field past the limit, and survives a reload', async () => {
    const first = await untilCode();
    const { visit } = first;
    let { attempt } = first;
    for (let round = 0; round < 4; round += 1) {
      const resent = await visit.askForCode(OWNER, attempt);
      expect((await resent.follow()).page).toContain('A new code is on its way');
      ({ attempt } = resent);
    }
    const refused = await visit.askForCode(OWNER, attempt);
    expect(refused.page).toMatch(new RegExp(`5 codes in 30 minutes.*${attempt}.*name="code"`, 's'));

    const asked = await visit.giveCode(attempt, server.mail.codeFor(OWNER));
    const { grant } = await visit.giveName((await asked.reload()).grant, 'Owner');
    expect((await visit.exchange(grant)).status).toBe(200);
  });

  test("speaks the app's language, or else the browser's, and so does the mail", async () => {
    const visit = visitLogin(server, { headers: { 'Accept-Language': 'fi, sv-FI;q=0.8' } });
    expect((await visit.open()).page).toMatch(/lang="sv".*login\?lang=sv.*Skicka kod/s);
    expect((await visit.open({ lang: 'en' })).page).toContain('Send code');
    const { attempt } = await visit.askForCode(OWNER);
    expect(server.mail.messages[0].text).toContain('Din inloggningskod');
    expect((await visit.giveCode(attempt, '12')).page).toContain('Ange de 6 siffrorna');
  });
});

describe('a code', () => {
  test('works once, even when sent ten times at once', async () => {
    const { visit, attempt, code } = await untilCode();
    const replies = await times(10, () => visit.giveCode(attempt, code));
    expect(replies.filter(({ grant }) => grant)).toHaveLength(1);
  });

  test('expires', async () => {
    const { visit, attempt, code } = await untilCode();
    await server.pool.query(
      "UPDATE login_attempts SET expires_at = expires_at - interval '10 min'",
    );
    expect((await visit.giveCode(attempt, code)).page).toContain('no longer works');
  });

  test('allows five tries, however many arrive at once', async () => {
    const { visit, attempt, code } = await untilCode();
    const replies = await times(15, () => visit.giveCode(attempt, wrongFor(code)));
    expect(replies.filter(({ page }) => page.includes('Wrong code'))).toHaveLength(4);
    expect((await visit.giveCode(attempt, code)).page).toContain('no longer works');
  });

  test('brings no new guesses once an address has had twenty', async () => {
    for (let round = 0; round < 4; round += 1) {
      const { visit, attempt, code } = await untilCode();
      await times(5, () => visit.giveCode(attempt, wrongFor(code)));
    }
    const { visit, attempt, code } = await untilCode();
    expect((await visit.giveCode(attempt, code)).status).toBe(429);
  });

  test('is sent five times to an address, counted across two servers', async () => {
    const { DATABASE_URL, SMTP_URL } = server.context.settings;
    const twin = await startTestServer({ DATABASE_URL, SMTP_URL });
    const replies = await times(12, (n) => visitLogin(n % 2 ? server : twin).askForCode(OWNER));
    await twin.close();
    expect(server.mail.messages).toHaveLength(5);
    expect(replies.find(({ status }) => status === 429)?.page).toContain('in 30 minutes');
  });

  test('is sent sixty times to the network that the proxy names', async () => {
    const from = (ip: string) => visitLogin(server, { headers: { 'X-Forwarded-For': ip } });
    await times(65, (n) => from(`2001:db8::${n + 1}`).askForCode(`user${n}@example.com`));
    expect(server.mail.messages).toHaveLength(60);
    expect((await from('192.0.2.1, 2001:db8::1').askForCode(OWNER)).status).toBe(429);
    expect((await from('192.0.2.1').askForCode(OWNER)).status).toBe(303);
  });
});

describe('a token', () => {
  test('is given once, and only to the app that began the sign-in', async () => {
    const visit = visitLogin(server);
    const { grant } = await visit.complete(OWNER);
    expect((await visitLogin(server).exchange(grant)).status).toBe(400);
    const replies = await times(5, () => visit.exchange(grant));
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 400, 400, 400, 400]);
  });

  test('renews with use, with no write on the same day', async () => {
    const user = await server.signUp();
    const expiryAfterUse = async () => {
      await user.request('GET', '/account');
      return (await server.pool.query('SELECT expires_at::text FROM sessions')).rows[0].expires_at;
    };
    await server.pool.query("UPDATE sessions SET expires_at = now() + '1 hour'");
    const renewed = await expiryAfterUse();
    expect(Date.parse(renewed)).toBeGreaterThan(Date.now() + 239 * 86_400_000);
    expect(await expiryAfterUse()).toBe(renewed);
  });

  test('is refused once it has expired', async () => {
    const user = await server.signUp();
    await server.pool.query('UPDATE sessions SET expires_at = now()');
    expect((await user.request('GET', '/account')).status).toBe(401);
  });

  test("is revoked at sign-out, and the account's other tokens stay", async () => {
    const [phone, desktop] = [await server.signUp(OWNER), await server.signUp(OWNER)];
    expect((await phone.request('DELETE', '/auth/token')).status).toBe(204);
    expect((await phone.request('DELETE', '/auth/token')).status).toBe(204);
    expect((await phone.request('GET', '/account')).status).toBe(401);
    expect((await desktop.request('GET', '/account')).status).toBe(200);
  });
});
