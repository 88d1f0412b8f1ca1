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

/** Nothing on the screen tells when a draft is written, and a test can kill the app before that. */
export async function untilWritten(page: Page, typing: () => Promise<unknown>) {
  const requests = await page.evaluateHandle(() => {
    const { postMessage } = Worker.prototype;
    const answered = new Map<number, boolean>();
    const onAnswer = ({ data }: MessageEvent) => answered.set(data.id, true);
    Worker.prototype.postMessage = function (...message: any[]) {
      // Only SQLite's messages have this mark. The map has workers too.
      if (message[0].isSync === false) {
        answered.set(message[0].id, false);
        this.addEventListener('message', onAnswer);
      }
      Reflect.apply(postMessage, this, message);
    };
    return answered;
  });
  await typing();
  await page.waitForFunction((all) => all.size > 0 && [...all.values()].every(Boolean), requests);
}
