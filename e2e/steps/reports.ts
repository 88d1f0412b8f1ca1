import type { Page } from '@playwright/test';
import { showTab } from './plans';
import { button, sheet } from './stand';

export async function openReport(page: Page, title: string) {
  await showTab(page, 'Reports');
  await button(page, new RegExp(`^${title}`)).click();
  await sheet(page, title).waitFor();
  return sheet(page, title);
}

/** Taps Export to PDF. Headless Chromium shows no print dialog, so this gives its HTML. */
export async function printedPages(page: Page, label = 'Export to PDF'): Promise<string> {
  const watch = await page.evaluateHandle(() => ({
    printed: new Promise<string>((resolve) => {
      document.addEventListener(
        'load',
        ({ target: { contentWindow, srcdoc } }: any) =>
          contentWindow?.addEventListener('beforeprint', () => resolve(srcdoc)),
        { capture: true },
      );
    }),
  }));
  await button(page, label).click();
  return watch.evaluate(({ printed }) => printed);
}

export async function exportPdf(page: Page): Promise<Buffer> {
  const html = await printedPages(page);
  const printer = await page.context().newPage();
  await printer.setContent(html);
  const pdf = await printer.pdf({ preferCSSPageSize: true });
  await printer.close();
  return pdf;
}
