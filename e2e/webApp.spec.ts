import { readFile } from 'node:fs/promises';
import { request as forward } from 'node:http';
import { join } from 'node:path';
import { listen } from '@tallmo/server/http/listen';
import { WEB_APP_DIR } from '@tallmo/server/paths';
import { closeSheet, openStand, planCard, showTab, tabOf } from './steps/plans';
import { field, saveForm } from './steps/stand';
import { expect, OWNER, test } from './support/test';

/** Stands before the server, so that a test can publish a new version and hold back pushes. */
async function startFront(target: string) {
  const { http, url, close } = await listen(0, '127.0.0.1');
  const replaced = new Map<string, { type: string; content: string }>();
  const replace = async (file: string, type: string, from: string, to: string) => {
    const content = await readFile(join(WEB_APP_DIR, file), 'utf8');
    expect(content).toContain(from);
    replaced.set(file, { type, content: content.replace(from, to) });
  };
  const front = {
    url,
    holdsPushes: false,
    async publish(mark: string) {
      const revision = 'url:"index.html",revision:"';
      await replace('/index.html', 'text/html', '<html', `<html id="${mark}"`);
      await replace('/sw.js', 'text/javascript', revision, revision + mark);
    },
    close: () => (http.closeAllConnections(), close()),
  };

  http.on('request', (request, response) => {
    const { method, headers } = request;
    const address = new URL(request.url!, target);
    const file = replaced.get(address.pathname);
    if (file) return response.setHeader('Content-Type', file.type).end(file.content);
    if (front.holdsPushes && address.pathname === '/sync/push')
      return response.writeHead(503).end();
    const onward = forward(address, { method, headers }, (reply) => {
      reply.pipe(response.writeHead(reply.statusCode!, reply.headers));
    });
    return request.pipe(onward.on('error', () => response.destroy()));
  });
  return front;
}

test('the build is served compressed, and only hashed files are kept for good', async ({
  server,
}) => {
  const get = (path: string) => fetch(server.url + path, { headers: { 'Accept-Encoding': 'br' } });
  const bundle = /src="(.+?)"/.exec(await (await get('/')).text())![1]!;
  for (const [path, type, caching] of [
    ['/', 'html', 'no-cache'],
    ['/plan/any/stands', 'html', 'no-cache'],
    ['/sw.js', 'javascript', 'no-cache'],
    ['/maplibre/maplibre-gl-worker.mjs', 'javascript', 'no-cache'],
    [bundle, 'javascript', 'public, max-age=31536000, immutable'],
  ] as const) {
    expect(Object.fromEntries((await get(path)).headers)).toMatchObject({
      'cache-control': caching,
      'content-encoding': 'br',
      'content-type': expect.stringContaining(type),
    });
  }
});

test('after one visit the app opens with no server, and asks to keep its data', async ({
  server,
  northLot,
  device,
}) => {
  const phone = await device();
  await phone.signIn(OWNER);
  await expect(planCard(phone.page, northLot.name)).toBeVisible();
  // A forced reload goes past the stored app, which must then take the page on again.
  const devTools = await phone.context.newCDPSession(phone.page);
  await Promise.all([
    phone.page.waitForEvent('load'),
    devTools.send('Page.reload', { ignoreCache: true }),
  ]);
  await phone.appStored();
  await server.stop();
  await phone.close();

  const page = await phone.launch();
  let asked = false;
  await page.exposeFunction('persist', () => (asked = true));
  await page.addInitScript('navigator.storage.persist = () => persist()');
  await page.goto('/?from=mail');
  await expect(planCard(page, northLot.name)).toBeVisible();
  await expect.poll(() => asked).toBe(true);
});

test('an update keeps a draft and the queue', async ({ server, northLot, device }) => {
  const front = await startFront(server.url);
  const phone = await device(OWNER, { baseURL: front.url, at: tabOf(northLot) });
  const { page } = phone;
  const typeAge = async (number: string, age: string) => {
    await (
      await openStand(page, number)
    )
      .getByRole('button', { name: 'Edit', exact: true })
      .click();
    await field(page, 'Age').fill(age);
  };
  front.holdsPushes = true;
  await typeAge('12', '97');
  await saveForm(page);
  await expect(page.getByText('97 years').last()).toBeVisible();
  await closeSheet(page);
  await typeAge('3', '51');

  // The update arrives while the form is open, and leaves it alone.
  await front.publish('updated');
  await phone.goOffline();
  await phone.goOnline();
  const isWaiting = async () => !!(await navigator.serviceWorker.ready).waiting;
  await expect.poll(() => page.evaluate(isWaiting)).toBe(true);
  await expect(field(page, 'Age')).toHaveValue('51');
  await expect(page.locator('#updated')).toHaveCount(0);

  const restarted = await phone.reopen();
  await expect(restarted.locator('#updated')).toHaveCount(1);
  await expect(field(restarted, 'Age')).toHaveValue('51');
  await saveForm(restarted);
  await expect(restarted.getByText('51 years').last()).toBeVisible();
  await closeSheet(restarted);

  // The next one is taken at the user's word.
  await front.publish('updated-again');
  await restarted.reload();
  await showTab(restarted, 'Settings');
  await restarted.getByRole('button', { name: 'Restart' }).click();
  await expect(restarted.locator('#updated-again')).toHaveCount(1);

  const api = await server.api(OWNER);
  const ages = () =>
    Promise.all(['12', '3'].map(async (number) => (await api.stand(northLot.id, number)).ageYears));
  expect(await ages()).not.toContain(97);
  front.holdsPushes = false;
  await expect.poll(ages).toEqual([97, 51]);
  await front.close();
});
