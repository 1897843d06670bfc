/** Templates as a CSV file that a spreadsheet opens and saves. */
import { LIMITS, MB, type TemplateInput } from '@staff-console/protocol';
import Papa from 'papaparse';

/** A file that cannot be read at all. The message says what to do. */
export class UnreadableFileError extends Error {}

export interface FileRow extends TemplateInput {
  /** As a spreadsheet numbers it. */
  row: number;
  /** Why the row's cells cannot be trusted. */
  damage: string | null;
}

interface Header {
  delimiter: string;
  index: number;
  width: number;
  /** Typed by hand, as in "title, body". */
  spaced: boolean;
  title: number;
  body: number;
}

/** What other tools call the two columns, the surest name first. */
const COLUMN_NAMES = {
  title: ['title', 'name', 'template name', 'shortcut', 'short code', 'shortcode'],
  body: ['body', 'message', 'text', 'content', 'reply', 'response'],
};
const DELIMITERS = [',', ';', '\t', '|'];
const HEADER_SEARCH_ROWS = 50;

/**
 * A spreadsheet would run these cells as formulas, so they are written behind an apostrophe. A text's own
 * apostrophes in that place get one more, which is how reading tells the two apart.
 */
const FORMULA = /^'*\s*[=+\-@\t\r]/;

export function writeTemplatesCsv(templates: readonly TemplateInput[]): string {
  const data = templates.map(({ title, body }) => [title, body]);
  const csv = Papa.unparse({ fields: ['title', 'body'], data }, { escapeFormulae: FORMULA, quotes: true });
  // Without a byte-order mark, Excel takes UTF-8 for the system's code page.
  return `${Papa.BYTE_ORDER_MARK}${csv}\r\n`;
}

function unguarded(cell: string): string {
  return cell.startsWith("'") && FORMULA.test(cell) ? cell.slice(1) : cell;
}

export function checkFileSize(sizeBytes: number): void {
  if (sizeBytes <= LIMITS.templateImportBytes) return;
  throw new UnreadableFileError(
    `This file is larger than ${LIMITS.templateImportBytes / MB} MB. Split it, and import each part.`,
  );
}

function decode(bytes: Uint8Array): string {
  const notUtf8 = new UnreadableFileError(
    'This file is not UTF-8 text. In your spreadsheet, choose Save As and then “CSV UTF-8”, and import that file.',
  );
  // UTF-16 starts with zero bytes, which are valid UTF-8. A stray one further on spoils only its row.
  if (bytes.subarray(0, 2).includes(0)) throw notUtf8;
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw notUtf8;
  }
}

/** The header also tells the separator: counting separators would be misled by the commas in messages. */
function findHeader(text: string): Header {
  const headers = DELIMITERS.flatMap((delimiter) =>
    Papa.parse<string[]>(text, { delimiter, newline: '\n', preview: HEADER_SEARCH_ROWS }).data.map(
      (cells, index) => {
        const names = cells.map((cell) =>
          cell
            .toLowerCase()
            .replace(/[\s_"-]+/g, ' ')
            .trim(),
        );
        const column = (known: string[]): number =>
          known.map((name) => names.indexOf(name)).find((at) => at >= 0) ?? -1;
        const [title, body] = [column(COLUMN_NAMES.title), column(COLUMN_NAMES.body)];
        return {
          delimiter,
          index,
          width: cells.length,
          spaced: Boolean(cells[1]?.startsWith(' ')),
          title,
          body,
        };
      },
    ),
  );
  const [header] = headers
    .filter(({ title, body }) => title >= 0 && body >= 0)
    .sort((a, b) => a.index - b.index);
  if (header) return header;
  throw new UnreadableFileError('This file has no header row. Name its two columns “title” and “body”.');
}

/** A space after a separator would hide the quotation mark that opens a cell. */
function withoutPadding(text: string, { delimiter, spaced }: Header): string {
  return spaced ? text.replace(new RegExp(`("[^"]*")|([${delimiter}]) +`, 'g'), '$1$2') : text;
}

function isBlank(cells: readonly string[]): boolean {
  return cells.every((cell) => cell.trim() === '');
}

export function readTemplatesCsv(bytes: Uint8Array): FileRow[] {
  checkFileSize(bytes.length);
  const text = decode(bytes).replace(/\r\n?/g, '\n');
  const header = findHeader(text);
  const rows: FileRow[] = [];
  let row = 0;
  let headerLine = '';
  Papa.parse<string[]>(withoutPadding(text, header), {
    delimiter: header.delimiter,
    newline: '\n',
    step({ data: cells, errors }) {
      if (++row === header.index + 1) headerLine = cells.join();
      // Files that were joined together repeat their header.
      if (row <= header.index || isBlank(cells) || cells.join() === headerLine) return;
      // Past a broken quotation nobody can tell where rows end, so none of the rest is to be trusted.
      if (errors.length > 0) {
        throw new UnreadableFileError(
          `Row ${row} has a quotation mark that is not closed. Correct it, or save the file again from a spreadsheet.`,
        );
      }
      if (rows.length === LIMITS.templatesPerWorkspace) {
        const limit = LIMITS.templatesPerWorkspace.toLocaleString('en');
        throw new UnreadableFileError(
          `This file has more than ${limit} templates, the most that a workspace holds.`,
        );
      }
      rows.push({
        row,
        title: unguarded(cells[header.title] ?? '').trim(),
        body: unguarded(cells[header.body] ?? ''),
        damage: isBlank(cells.slice(header.width))
          ? null
          : 'It has more cells than the header. Put its text between quotation marks.',
      });
    },
  });
  if (rows.length === 0)
    throw new UnreadableFileError('This file has a header row, but no templates below it.');
  return rows;
}
