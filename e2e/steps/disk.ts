import type { Page } from '@playwright/test';

/** Holds up the database, as a long pull on a slow disk does. Gives the function that lets it go. */
export async function holdDisk(page: Page) {
  const release = await page.evaluateHandle(() => {
    const { postMessage } = Worker.prototype;
    const held: (() => void)[] = [];
    Worker.prototype.postMessage = function (...message: unknown[]) {
      held.push(() => Reflect.apply(postMessage, this, message));
    };
    return () => {
      Worker.prototype.postMessage = postMessage;
      for (const post of held) post();
    };
  });
  return () => release.evaluate((letGo) => letGo());
}
