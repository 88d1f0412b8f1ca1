import type { TextFile } from './saveFile';

// The browser reads the address only once the download has begun, which may wait on a question.
const ADDRESS_LIFE_MS = 60_000;

export async function saveFile({ name, text, mimeType }: TextFile): Promise<void> {
  // A Blob takes several times longer to encode a text by itself.
  const bytes = new TextEncoder().encode(text);
  const href = URL.createObjectURL(new Blob([bytes], { type: `${mimeType};charset=utf-8` }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), ADDRESS_LIFE_MS);
}

// Laying the pages out for the hidden frame too would take far longer than printing them.
const PAPER_ONLY = '<style media="screen">body { display: none }</style></head>';

let frame: HTMLIFrameElement | undefined;

/** Opens the browser's print dialog, which saves a PDF. expo-print would print the app instead. */
export async function savePdf(html: string, name: string): Promise<void> {
  // Some browsers return from print() before the dialog closes, so a frame stays until the next.
  frame?.remove();
  const own = (frame = document.createElement('iframe'));
  own.sandbox.add('allow-same-origin', 'allow-modals');
  Object.assign(own, { title: name, srcdoc: html.replace('</head>', PAPER_ONLY), inert: true });
  Object.assign(own.style, { position: 'fixed', width: '0', height: '0', border: '0' });
  await new Promise((loaded) => {
    own.onload = loaded;
    document.body.append(own);
  });

  // The browser names the file after the outer page.
  const { title } = document;
  document.title = name;
  own.contentWindow?.print();
  document.title = title;
}
