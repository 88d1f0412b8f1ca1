import type { Page } from '@playwright/test';
import swedish from '../../packages/domain/src/swedish.json' with { type: 'json' };

const wordsIn = (text: string) =>
  text
    .replace(/{{\w+}}|_\w+$/g, ' ')
    .toLowerCase()
    .match(/\p{L}{2,}/gu) ?? [];

const SWEDISH_WORDS = new Set(Object.values(swedish).flatMap(wordsIn));
const ENGLISH_WORDS = new Set(
  Object.keys(swedish)
    .flatMap(wordsIn)
    .filter((word) => !SWEDISH_WORDS.has(word)),
);

/** Addresses, credits, codes such as the goal class NO, and names. */
const IN_NO_LANGUAGE = /\S+@\S+|©.*|\b[A-Z_]{2,}\b|Font Awesome Free|English/g;

export const holdsEnglish = (text: string) =>
  wordsIn(text.replace(IN_NO_LANGUAGE, '')).some((word) => ENGLISH_WORDS.has(word));

/** What the uncovered part of a page says to the eye and the ear, and the words that don't fit. */
function readPage() {
  const [texts, cut] = [[document.title], [] as string[]];

  function isCut(word: Range, parent: Element) {
    const box = word.getBoundingClientRect();
    if ([...word.getClientRects()].some(({ top }) => top > box.top + 2)) return true;
    for (let frame: Element | null = parent; frame; frame = frame.parentElement) {
      const { display, overflowX, overflowY } = getComputedStyle(frame);
      if (display === 'inline' || display === 'contents') continue;
      if (overflowX === 'auto') return false;
      const { left, right, bottom } = frame.getBoundingClientRect();
      const holds = frame === parent || overflowX === 'hidden' || frame.matches('[role], td, th');
      if (holds && (box.left < left - 1 || box.right > right + 1)) return true;
      if (frame === parent && overflowY !== 'visible' && box.top >= bottom - 2) return true;
    }
    return false;
  }

  for (const element of document.body.querySelectorAll('*')) {
    const shown = element.closest('select') ?? element;
    if (
      element.closest('[inert], noscript') ||
      !shown.checkVisibility({ visibilityProperty: true })
    )
      continue;
    for (const name of ['aria-label', 'aria-valuetext', 'alt', 'placeholder', 'title']) {
      texts.push(element.getAttribute(name) ?? '');
    }
    const nodes = [...element.childNodes].filter((node) => node instanceof Text);
    texts.push(nodes.map(({ data }) => data).join(''));
    if (element.closest('select, textarea, svg')) continue;
    for (const node of nodes) {
      for (const { 0: letters, index } of node.data.matchAll(/[\p{L}\d]+/gu)) {
        const word = new Range();
        word.setStart(node, index);
        word.setEnd(node, index + letters.length);
        if (isCut(word, element)) cut.push(`“${letters}” in “${node.data}”`);
      }
    }
  }
  return { texts, cut, language: document.documentElement.lang };
}

/** A sheet's frame comes before its content, and a spinner before an answer. */
async function settled(page: Page) {
  for (let before = '', now = '?'; now !== before;) {
    await page
      .locator('[role=progressbar]:not([aria-valuenow], [inert] *):visible')
      .first()
      .waitFor({ state: 'hidden' });
    await page.waitForTimeout(120);
    [before, now] = [now, await page.locator('body').innerText()];
  }
}

/** What keeps a page from being whole and Swedish. */
export async function faultsInSwedish(page: Page): Promise<string[]> {
  await settled(page);
  const { texts, cut, language } = await page.evaluate(readPage);
  return [
    ...new Set([
      ...(language.startsWith('sv') ? [] : [`Marked as "${language}"`]),
      ...texts.filter(holdsEnglish).map((text) => `English: ${text}`),
      ...cut.map((word) => `Cut off: ${word}`),
    ]),
  ];
}
