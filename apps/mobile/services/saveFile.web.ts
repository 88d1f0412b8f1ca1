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
