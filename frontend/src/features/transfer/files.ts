import type { DocumentPickerAsset } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { exportFile } from '../../account/cachedFiles.ts';

/** iOS takes a page's margins from here, in points; Android and browsers from the page's own style. */
const MARGINS = { top: 40, right: 40, bottom: 40, left: 40 };

export function readPicked({ uri }: DocumentPickerAsset): Promise<Uint8Array> {
  return new File(uri).bytes();
}

/** Hands a file to the system's share sheet. */
export async function saveFile(
  name: string,
  content: string | Uint8Array<ArrayBuffer>,
  mimeType: string,
): Promise<void> {
  const file = exportFile(name);
  file.create({ overwrite: true });
  await file.write(content);
  await shareAsync(file.uri, { mimeType });
}

export async function savePdf(name: string, html: string): Promise<void> {
  const { uri } = await printToFileAsync({ html, margins: MARGINS });
  const file = exportFile(name);
  await new File(uri).move(file, { overwrite: true });
  await shareAsync(file.uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' });
}
