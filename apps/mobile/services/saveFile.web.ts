import type { TextFile } from './saveFile';

// The browser reads the address only once the download has begun, which may wait on a question.
const ADDRESS_LIFE_MS = 60_000;

function download(name: string, blob: Blob) {
  const href = URL.createObjectURL(blob);
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), ADDRESS_LIFE_MS);
}

// A Blob takes several times longer to encode a text by itself.
export const saveFile = async ({ name, text, mimeType }: TextFile) =>
  download(name, new Blob([new TextEncoder().encode(text)], { type: `${mimeType};charset=utf-8` }));

export const saveDownload = async (name: string, bytes: ReadableStream<Uint8Array>) =>
  download(
    name,
    await new Response(bytes, { headers: { 'Content-Type': 'application/zip' } }).blob(),
  );

// Laying the pages out for the hidden frame too would take far longer than printing them.
const PAPER_ONLY = '<style media="screen">body { display: none }</style></head>';

let frame: HTMLIFrameElement | undefined;

/** Opens the browser's print dialog, which saves a PDF. expo-print would print the app instead. */
export async function savePdf(html: string, name: string): Promise<void> {
  // Some browsers return from print() before the dialog closes, so a frame stays until the next.
  frame?.remove();
  const own = (frame = document.createElement('iframe'));
  own.sandbox.add('allow-same-origin', 'allow-modals');
  Object.assign(own, { title: name, inert: true });
  Object.assign(own.style, { position: 'fixed', width: '0', height: '0', border: '0' });
  document.body.append(own);
  await new Promise((loaded) => {
    own.onload = loaded;
    // A srcdoc takes twice as long, since it is copied to the browser's own process and back.
    own.contentDocument?.write(html.replace('</head>', PAPER_ONLY));
    own.contentDocument?.close();
  });

  // The browser names the file after the outer page.
  const { title } = document;
  document.title = name;
  own.contentWindow?.print();
  document.title = title;
}
