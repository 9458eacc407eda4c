import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import { detect } from 'chardet';
import { getDocumentAsync } from 'expo-document-picker';
import { APP } from '../../config/app';
import { LIMITS } from '../../config/limits';
import { asProblem, Problem } from '../model/problem';
import { today } from '../platform/clock';
import { openPicked, shareFile, type Content } from './device';

const KINDS = {
  json: { mimeType: 'application/json', uti: 'public.json' },
  csv: { mimeType: 'text/csv', uti: 'public.comma-separated-values-text' },
  pdf: { mimeType: 'application/pdf', uti: 'com.adobe.pdf' },
};

/** How .xlsx, .ods and .numbers files start, and how .xls files do. */
const WORKBOOK_STARTS = [
  [0x50, 0x4b, 0x03, 0x04],
  [0xd0, 0xcf, 0x11, 0xe0],
];

/** Detecting an encoding takes a phone seconds a megabyte. */
const SAMPLE_BYTES = 16_000;

/** Puts a file in the exports folder, under a name with its title and today's date, and opens the share sheet. */
export async function exportFile(title: string, kind: keyof typeof KINDS, content: Content): Promise<void> {
  try {
    await shareFile({ name: `${APP.slug}-${title}-${today()}.${kind}`, content, ...KINDS[kind] });
  } catch {
    throw new Problem('exportFailed');
  }
}

async function pickBytes(): Promise<Uint8Array | null> {
  // Any type: a file that came through a chat or a cloud drive often has the wrong one.
  // With the options on, the picker would copy or encode a file of any size before it can be refused.
  const asset = (await getDocumentAsync({ copyToCacheDirectory: false, base64: false })).assets?.[0];
  if (!asset) return null;
  const file = openPicked(asset);
  try {
    if (file.size > LIMITS.importBytes)
      throw new Problem('fileTooLarge', { megabytes: LIMITS.importBytes / 1e6 });
    return await file.bytes();
  } finally {
    file.close();
  }
}

/** The text of a file that the user picks; null if they cancel. */
export async function pickFile(kind: 'json' | 'csv'): Promise<string | null> {
  const bytes = await pickBytes().catch((error: unknown) => {
    throw asProblem(error, 'fileUnreadable');
  });
  if (!bytes) return null;
  if (kind === 'csv' && WORKBOOK_STARTS.some((start) => start.every((byte, at) => bytes[at] === byte)))
    throw new Problem('csvWorkbook');
  try {
    // A spreadsheet saves in the encoding of its choice. The app writes its backups in UTF-8.
    const encoding = kind === 'csv' ? (detect(bytes.subarray(0, SAMPLE_BYTES)) ?? undefined) : 'utf-8';
    return new TextDecoder(encoding, { fatal: true }).decode(bytes);
  } catch {
    throw new Problem(kind === 'csv' ? 'csvNotText' : 'backupNotUtf8');
  }
}
