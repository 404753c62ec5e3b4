import { File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import type { View } from 'react-native';
import { captureRef } from 'react-native-view-shot';

export type Printable = { html: string; width: number; height: number };

const PDF = { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' };
const JSON_FILE = { mimeType: 'application/json', UTI: 'public.json' };
const PNG = { mimeType: 'image/png', UTI: 'public.png' };

/** Both libraries name their files at random, and view-shot gives iOS a bare path. */
async function shareAs(made: string, name: string, type: typeof PDF) {
  const named = new File(Paths.cache, name);
  await new File(made.startsWith('/') ? `file://${made}` : made).move(named, { overwrite: true });
  await shareAsync(named.uri, type);
}

export async function sharePdf({ html, width, height }: Printable, name: string) {
  const margins = { top: 0, right: 0, bottom: 0, left: 0 };
  // Without textZoom, Android scales the type by the system's font size.
  const { uri } = await printToFileAsync({ html, width, height, margins, textZoom: 100 });
  await shareAs(uri, name, PDF);
}

export async function sharePicture(view: View, name: string) {
  // The usual way of iOS gives a blank picture of a view that is much taller than the screen.
  await shareAs(await captureRef(view, { format: 'png', useRenderInContext: true }), name, PNG);
}

export async function shareJson(text: string, name: string) {
  const file = new File(Paths.cache, name);
  file.write(text);
  await shareAsync(file.uri, JSON_FILE);
}

/** Any file is offered, since a mail or chat app may have renamed it. Null if none is chosen. */
export async function pickFile(): Promise<Pick<Blob, 'size' | 'text'> | null> {
  return (await File.pickFileAsync({ mimeTypes: ['*/*'] })).result;
}
