import { File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { PAPER } from '@/constants/paper';

export interface TextFile {
  /** With its extension. It may hold a plan's name as it was typed. */
  name: string;
  text: string;
  mimeType: string;
}

async function shareFile(name: string, fill: (file: File) => unknown, mimeType: string) {
  const file = new File(Paths.cache, 'Shared', name.replace(/[\\/:*?"<>|%#[\]\s]+/g, '-'));
  file.create({ intermediates: true, overwrite: true });
  await fill(file);
  await shareAsync(file.uri, { mimeType, dialogTitle: name });
}

/** Hands on a zip once all of it has arrived. */
export const saveDownload = (name: string, bytes: ReadableStream<Uint8Array>) =>
  shareFile(name, (file) => bytes.pipeTo(file.writableStream()), 'application/zip');

/** Hands a file to the user: through the share sheet on a phone, as a download in a browser. */
export const saveFile = ({ name, text, mimeType }: TextFile) =>
  shareFile(name, (file) => file.write(text), mimeType);

/** Prints the HTML to a PDF, and hands that on through the share sheet. */
export async function savePdf(html: string, name: string): Promise<void> {
  const { width, height, margin } = PAPER;
  // iOS takes its margins from here, and Android from the page's CSS.
  const margins = { top: margin, right: margin, bottom: margin, left: margin };
  // Without textZoom, Android prints in the phone's text size, and the pages overflow.
  const { uri } = await printToFileAsync({ html, width, height, margins, textZoom: 100 });
  const printed = new File(uri);
  const bytes = await printed.bytes();
  printed.delete();
  await shareFile(`${name}.pdf`, (file) => file.write(bytes), 'application/pdf');
}
