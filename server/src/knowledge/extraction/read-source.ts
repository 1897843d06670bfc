/** Turns a source's bytes into plain text, whole, or refuses it. Each parser is loaded only when it is needed. */
import { stripVTControlCharacters } from 'node:util';
import { countCharacters } from '@staff-console/protocol';
import iconv from 'iconv-lite';
import { Unreadable, type Format, type Task } from './task.ts';

const MOST_CHARACTERS = 1_000_000;
/** What a wrong encoding, or a PDF font without a character map, leaves in place of letters. */
const GARBLED = /\uFFFD|\p{L}[\p{Co}\0]+\p{L}/u;
/** Between words these are bullets and icons from symbol fonts. */
const NOT_TEXT = /\p{Co}|[^\P{Cc}\s]/gu;
const MOST_NOT_TEXT = 0.1;

/** Node 20's own decoder reads windows-1252 as Latin-1, which loses the euro sign. */
function readPlainText({ bytes, charset = 'utf-8' }: Task): string {
  const decoded = iconv.decode(Buffer.from(bytes), charset);
  // Exports leave the odd NUL in text. In UTF-16 every other byte is one.
  const text = decoded.replaceAll('\0', '');
  if (text.includes('\uFFFD') || text.length < (1 - MOST_NOT_TEXT) * decoded.length)
    throw new Unreadable(
      'Some letters in this text are not UTF-8. Save it again with the encoding UTF-8, or paste it.',
    );
  return text;
}

const READERS: Record<Format, (task: Task) => Promise<string> | string> = {
  text: readPlainText,
  pdf: async (task) => (await import('./pdf.ts')).readPdf(task),
  docx: async (task) => (await import('./docx.ts')).readDocx(task),
  page: async (task) => (await import('./page.ts')).readPage(task),
};

export async function readSource(task: Task): Promise<string> {
  const read = stripVTControlCharacters(await READERS[task.format](task));
  if (read.length > 2 * MOST_CHARACTERS || countCharacters(read) > MOST_CHARACTERS)
    throw new Unreadable(
      `This holds more than ${MOST_CHARACTERS.toLocaleString('en')} characters. Split it into several items.`,
    );
  const text = read.toWellFormed().replace(NOT_TEXT, '');
  if (GARBLED.test(read) || text.length < (1 - MOST_NOT_TEXT) * read.length)
    throw new Unreadable('Some of the text in this comes out garbled. Export it again, or paste the text.');
  if (!/[\p{L}\p{N}]/u.test(text))
    throw new Unreadable(
      task.format === 'page'
        ? 'The page has no text. It may be drawn by scripts or need a sign-in: paste its text instead.'
        : 'The file has no text in it.',
    );
  return text.replace(/\r\n?|[\v\f\u2028\u2029]/g, '\n').trim();
}
