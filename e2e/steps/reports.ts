import type { Page } from '@playwright/test';
import { showTab } from './plans';
import { button, sheet } from './stand';

export async function openReport(page: Page, title: string) {
  await showTab(page, 'Reports');
  await button(page, new RegExp(`^${title}`)).click();
  await sheet(page, title).waitFor();
  return sheet(page, title);
}

/** Taps Export to PDF, and waits until the print dialog would open. Headless Chromium shows none. */
export async function print(page: Page, label = 'Export to PDF') {
  const watch = await page.evaluateHandle(() => ({
    printed: new Promise<Document>((resolve) => {
      document.addEventListener(
        'load',
        ({ target: { contentWindow } }: any) =>
          contentWindow?.addEventListener('beforeprint', () => resolve(contentWindow.document)),
        { capture: true },
      );
    }),
  }));
  await button(page, label).click();
  return watch.evaluateHandle(({ printed }) => printed);
}

/** The HTML that is printed. */
export const printedPages = async (page: Page, label?: string) =>
  (await print(page, label)).evaluate(
    ({ doctype, documentElement }) => `<!doctype ${doctype!.name}>${documentElement.outerHTML}`,
  );

export async function exportPdf(page: Page): Promise<Buffer> {
  const html = await printedPages(page);
  const printer = await page.context().newPage();
  await printer.setContent(html);
  const pdf = await printer.pdf({ preferCSSPageSize: true });
  await printer.close();
  return pdf;
}
