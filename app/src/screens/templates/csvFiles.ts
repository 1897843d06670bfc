/** Takes a CSV file from the device, and hands one to it. */
import type { Template } from '@staff-console/protocol';
import { readBytes } from '@/services/files/disk';
import { saveText } from '@/services/files/handOut';
import { pickFiles } from '@/services/files/pickDocuments';
import { checkFileSize, readTemplatesCsv, writeTemplatesCsv, type FileRow } from '@/templates/csv';

export interface ReadFile {
  name: string;
  rows: FileRow[];
}

/** Systems disagree on the type of a CSV file; Windows and some Android phones call it Excel's. */
const CSV_TYPES = [
  'text/csv',
  'text/comma-separated-values',
  'text/tab-separated-values',
  'text/plain',
  'application/csv',
  'application/vnd.ms-excel',
];

/** Null when the picker was cancelled. */
export async function pickTemplateFile(): Promise<ReadFile | null> {
  const [file] = await pickFiles(CSV_TYPES);
  if (!file) return null;
  checkFileSize(file.sizeBytes);
  return { name: file.fileName, rows: readTemplatesCsv(await readBytes(file.uri)) };
}

export function exportTemplates(templates: readonly Template[]): Promise<void> {
  return saveText('templates.csv', 'text/csv', writeTemplatesCsv(templates));
}
