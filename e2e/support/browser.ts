import { chromium, type BrowserContextOptions } from '@playwright/test';
import { chromiumProgram } from '../../dev/programs';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 360, height: 640 };
export const DESKTOP = { width: 1280, height: 800 };

export type BrowserOptions = BrowserContextOptions & {
  args?: string[];
  /** If false, the map's pixels are filled only while `colorsAround` looks at them. */
  paintsMap?: boolean;
};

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

// The map loads, lays out and answers taps as ever. Only its pixels, the costly part, can be left out.
const PAINT_WHEN_LOOKED_AT = `{
  const gl = WebGL2RenderingContext.prototype;
  const { drawElements } = gl;
  gl.drawElements = function (...what) {
    if (globalThis.isLookedAt) drawElements.apply(this, what);
  };
}`;

// React's scheduler wakes itself with an empty message. On a busy device, input overtakes that.
const lagReact = (mostMs: number) => `{
  const { postMessage } = MessagePort.prototype;
  MessagePort.prototype.postMessage = function (...message) {
    const post = () => postMessage.apply(this, message);
    if (message[0] === null) setTimeout(post, Math.random() * ${mostMs});
    else post();
  };
}`;

// tsx wraps named functions in this helper, also those that a script hands to page.evaluate.
const TSX_HELPER = 'globalThis.__name = (target) => target;';

export async function launchBrowser(
  profile: string,
  { paintsMap = true, ...options }: BrowserOptions,
) {
  const context = await chromium.launchPersistentContext(profile, {
    executablePath: chromiumProgram(),
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'Europe/Stockholm',
    ...options,
  });
  context.setDefaultTimeout(ACTION_TIMEOUT_MS);
  await context.addInitScript(CUT_OPEN_REQUESTS + NO_BLUR + TSX_HELPER);
  if (!paintsMap) await context.addInitScript(PAINT_WHEN_LOOKED_AT);
  const { REACT_LAG_MS } = process.env;
  if (REACT_LAG_MS) await context.addInitScript(lagReact(Number(REACT_LAG_MS)));
  return context;
}
