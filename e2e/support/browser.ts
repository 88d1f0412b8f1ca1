import { chromium, type BrowserContextOptions } from '@playwright/test';
import { chromiumProgram } from '../../dev/programs';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 360, height: 640 };
export const DESKTOP = { width: 1280, height: 800 };

export type BrowserOptions = BrowserContextOptions & { args?: string[] };

const ACTION_TIMEOUT_MS = 30_000;

// Chromium's offline mode lets a request that is under way finish. A lost link does not, and a
// waiting poll would bring a colleague's edit to a device that should not have it.
const CUT_OPEN_REQUESTS = `{
  const { send } = XMLHttpRequest.prototype;
  XMLHttpRequest.prototype.send = function (body) {
    const cut = () => this.abort();
    addEventListener('offline', cut);
    this.addEventListener('loadend', () => removeEventListener('offline', cut));
    send.call(this, body);
  };
}`;

// With no graphics card, blurring the page behind a sheet costs more than all else that is drawn.
const NO_BLUR = `{
  const sheet = new CSSStyleSheet();
  sheet.replaceSync('@media (prefers-reduced-motion) { * { backdrop-filter: none !important } }');
  document.adoptedStyleSheets.push(sheet);
}`;

// tsx wraps named functions in this helper, also those that a script hands to page.evaluate.
const TSX_HELPER = 'globalThis.__name = (target) => target;';

export async function launchBrowser(profile: string, options: BrowserOptions) {
  const context = await chromium.launchPersistentContext(profile, {
    executablePath: chromiumProgram(),
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'Europe/Stockholm',
    ...options,
  });
  context.setDefaultTimeout(ACTION_TIMEOUT_MS);
  await context.addInitScript(CUT_OPEN_REQUESTS + NO_BLUR + TSX_HELPER);
  return context;
}
