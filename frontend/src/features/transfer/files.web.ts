import { MINUTE } from '@baby-log/domain/time';
import type { DocumentPickerAsset } from 'expo-document-picker';

const REPORT_FRAME = 'report-frame';

export async function readPicked({ file }: DocumentPickerAsset): Promise<Uint8Array> {
  return new Uint8Array(await file!.arrayBuffer());
}

/** Downloads a file. */
export async function saveFile(name: string, content: string | Uint8Array<ArrayBuffer>, type: string): Promise<void> {
  const href = URL.createObjectURL(new Blob([content], { type }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), MINUTE);
}

/** Opens the browser's print dialog, which can save a PDF. expo-print would print the app's own page. */
export async function savePdf(_name: string, html: string): Promise<void> {
  // Some browsers return from `print` while the dialog is open, so a frame stays until the next report.
  document.getElementById(REPORT_FRAME)?.remove();
  const frame = Object.assign(document.createElement('iframe'), { id: REPORT_FRAME, srcdoc: html, inert: true });
  frame.sandbox.add('allow-same-origin', 'allow-modals');
  frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0';
  await new Promise((resolve) => {
    frame.onload = resolve;
    document.body.append(frame);
  });
  frame.contentWindow!.print();
}
