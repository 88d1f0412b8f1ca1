import { language, languageFor } from '@tallmo/domain/language';
import escapeHtml from 'escape-html';
import type { Request } from 'express';

/** The language that the app asks for, or else the browser's. */
export const languageOf = (request: Request) =>
  languageFor([String(request.query.lang), ...request.acceptsLanguages()]);

export class Html {
  constructor(readonly markup: string) {}
}

type Part = Html | Html[] | string | number | false | undefined;

function render(part: Part): string {
  if (part instanceof Html) return part.markup;
  if (Array.isArray(part)) return part.map(render).join('');
  return part === false || part === undefined ? '' : escapeHtml(String(part));
}

/** A template in which every value is text, unless it is such a template itself. */
export const html = (markup: TemplateStringsArray, ...parts: Part[]) =>
  new Html(String.raw({ raw: markup }, ...parts.map(render)));

/** A whole page of the server's own, in the app's look. */
export const page = (title: string, content: Html) =>
  html`<!doctype html>
    <html lang="${language()}">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>${title} – Tallmo</title>
        <link rel="icon" href="/page/mark.svg" />
        <link rel="stylesheet" href="/page/style.css" />
        <script type="module" src="/page/submitOnce.js"></script>
      </head>
      <body>
        <header><img src="/page/mark.svg" alt="" width="46" height="46" />Tallmo</header>
        <main>
          <h1>${title}</h1>
          ${content}
        </main>
      </body>
    </html>`.markup;
