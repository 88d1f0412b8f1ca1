import { mkdtempSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { BrowserContext, Page } from '@playwright/test';
import { nameFor } from '../../dev/testLogins';
import { launchBrowser, type BrowserOptions } from './browser';
import type { Server } from './server';

type Host = Pick<Server, 'url' | 'mail'>;

const planList = (page: Page) => page.getByRole('heading', { name: 'Plans', exact: true });

/** One phone or desktop: a browser with a profile of its own, which outlasts closing it. */
export class Device {
  /** Both are new after each `open` or `reopen`. */
  context!: BrowserContext;
  page!: Page;

  /** Uncaught errors, and whatever the content security policy refused. */
  readonly errors: string[] = [];

  readonly profile = mkdtempSync(join(tmpdir(), 'tallmo-device-'));
  private offline = false;

  constructor(
    private readonly server: Host,
    private readonly options: BrowserOptions = {},
  ) {}

  /** Starts the browser on a blank page, for a caller that must prepare or time the app's load. */
  async launch(): Promise<Page> {
    const { server, options, offline } = this;
    this.context = await launchBrowser(this.profile, { baseURL: server.url, ...options, offline });
    this.context.on('weberror', (thrown) => {
      this.errors.push(thrown.error().stack || String(thrown.error()));
    });
    this.context.on('console', (message) => {
      if (message.text().includes('Content Security Policy')) this.errors.push(message.text());
    });
    this.page = this.context.pages()[0]!;
    return this.page;
  }

  async open(): Promise<Page> {
    await (await this.launch()).goto('/');
    return this.page;
  }

  /** Opens at the plan list or in a plan, with the session that a sign-in would have left. */
  async openAs(session: object, address = '/'): Promise<void> {
    const page = await this.launch();
    const signIn = await page.addInitScript(
      (text) => localStorage.setItem('tallmo.session', text),
      JSON.stringify(session),
    );
    await page.goto(address);
    await signIn.dispose();
    await (address === '/' ? planList(page) : page.getByRole('tablist')).waitFor();
    await this.appStored();
  }

  /** From the sign-in screen to the plan list, by the login page and the mailed code. */
  async signIn(email: string, arrival = planList(this.page)): Promise<void> {
    const { page } = this;
    await page.getByRole('button', { name: 'Sign in' }).click();
    await page.getByLabel('E-mail address').fill(email);
    await page.getByRole('button', { name: 'Send code' }).click();
    await page.getByLabel('Code').waitFor();
    await page.getByLabel('Code').fill(this.server.mail.codeFor(email));
    await page.getByRole('button', { name: 'Sign in' }).click();

    const name = page.getByLabel('Your name');
    await name.or(arrival).waitFor();
    if (await name.isVisible()) {
      await name.fill(nameFor(email));
      await page.getByRole('button', { name: 'Continue' }).click();
      await arrival.waitFor();
    }
    await this.appStored();
  }

  /** Waits until the app can open with no server. */
  async appStored(): Promise<void> {
    await this.page.waitForFunction(() => navigator.serviceWorker.controller);
  }

  /** Airplane mode. It lasts through `reopen`. */
  goOffline = async () => {
    await this.context.setOffline((this.offline = true));
    // The page hears of it just before the link goes, and may start a poll in between.
    await this.page.evaluate(() => dispatchEvent(new Event('offline')));
  };

  goOnline = () => this.context.setOffline((this.offline = false));

  /** Quits the browser and keeps its data. */
  close = () => this.context.close();

  async reopen(): Promise<Page> {
    await this.close();
    return this.open();
  }

  async dispose(): Promise<void> {
    await this.context?.close();
    await rm(this.profile, { recursive: true, force: true, maxRetries: 3 });
  }
}

/** A new device with the app open, and at the plan list if an address is given. */
export async function openDevice(server: Host, email?: string, options?: BrowserOptions) {
  const device = new Device(server, options);
  await device.open();
  if (email) await device.signIn(email);
  return device;
}
