import { describe, expect, test } from 'vitest';
import { extractText } from '../../src/knowledge/extraction/extract.ts';
import { readSource } from '../../src/knowledge/extraction/read-source.ts';
import { Unreadable } from '../../src/knowledge/extraction/task.ts';
import { backwardsPdf, docxOf, paragraph, pdfOf, table } from './documents.ts';

const read = (format, content, charset?) => readSource({ format, bytes: Buffer.from(content), charset });

describe('a text file', () => {
  test.each([
    ['a byte order mark and Windows line ends', '\uFEFFCafé\r\n\r\nOpen daily.\r\n'],
    ['old Mac line ends', 'Café\r\rOpen daily.'],
    ['terminal colours', '\x1b[32mCafé\x1b[0m\n\nOpen daily.'],
    ['a stray NUL', 'Café\n\nOpen da\0ily.'],
    ['an end-of-file mark', 'Café\n\nOpen daily.\x1a'],
  ])('reads the same with %s', async (_form, text) => {
    expect(await read('text', text)).toBe('Café\n\nOpen daily.');
  });

  test.each([
    ['Latin-1', Buffer.from('Café', 'latin1')],
    ['UTF-16', Buffer.from('\uFEFFCafé', 'utf16le')],
    ['UTF-16 without a mark', Buffer.from('Open daily', 'utf16le')],
  ])('in %s is refused, and the reason names UTF-8', async (_encoding, bytes) => {
    await expect(read('text', bytes)).rejects.toThrow(/encoding UTF-8/);
  });

  test('that lost its letters in an earlier conversion is refused', async () => {
    await expect(
      read('text', 'We are open on weekdays. The caf\uFFFD charges \uFFFD5 for a cake.'),
    ).rejects.toThrow(/not UTF-8/);
  });

  test('without words is refused', async () => {
    await expect(read('text', ' \n\n ')).rejects.toThrow(/no text/);
  });

  test('is kept whole up to a million characters, and refused beyond', async () => {
    expect(await read('text', 'a'.repeat(1_000_000))).toHaveLength(1_000_000);
    await expect(read('text', 'a'.repeat(1_000_001))).rejects.toThrow(/more than 1,000,000 characters/);
  });
});

describe('a PDF', () => {
  test('keeps its lines, paragraphs and pages apart', async () => {
    const pdf = await pdfOf([['Returns', '', 'Within 30 days,', 'with a receipt.'], ['Café prices: £3']]);
    expect(await read('pdf', pdf)).toBe('Returns\n\nWithin 30 days,\nwith a receipt.\n\nCafé prices: £3');
  });

  test('may have a picture for a cover, and blank pages', async () => {
    expect(await read('pdf', await pdfOf(['scan', ['One'], [], ['Two']]))).toBe('One\n\nTwo');
  });

  test.each([
    ['is a scan', () => pdfOf(['scan', 'scan']), /may be a scan.*OCR/],
    ['has a scanned page among others', () => pdfOf([['One'], 'scan', ['Three']]), /Page 2 .* scan/],
    ['holds Arabic in the order of drawing', backwardsPdf, /backwards/],
    ['is locked', () => pdfOf([['Secret']], { locked: true }), /locked with a password/],
  ])('that %s is refused with the reason', async (_fault, make, reason) => {
    await expect(read('pdf', await make())).rejects.toThrow(reason);
  });
});

test('a Word file keeps its headings, and each table row on one line', async () => {
  const body =
    paragraph('Prices', 'Heading1') +
    table([
      ['Haircut', '£20'],
      ['Colour', '£55'],
    ]) +
    paragraph('Tea &amp; coffee are free.');
  expect(await read('docx', docxOf(body))).toBe(
    '# Prices\n\nHaircut | £20\n\nColour | £55\n\nTea & coffee are free.',
  );
});

describe('a web page', () => {
  test('keeps folded answers and the footer, and loses menus and scripts', async () => {
    const page = `<title>Shop</title><style>p{}</style><nav><a href="/">Home</a></nav><script>track()</script>
      <details><summary>Do you deliver?</summary><p hidden>Yes, for <b>£4</b>.</p></details><footer>3 Mill Lane</footer>`;
    expect(await read('page', page)).toBe('# Do you deliver?\n\nYes, for £4.\n\n3 Mill Lane');
  });

  test('laid out as a table keeps its paragraphs', async () => {
    const page =
      '<table><tr><td><h2>Hours</h2><p>Nine to five.</p><p>Closed on Sundays.</p></td></tr></table>';
    expect(await read('page', page)).toBe('# Hours\n\nNine to five.\n\nClosed on Sundays.');
  });

  test("that is a dated post loses its readers' comments", async () => {
    const post =
      '<p>Our bread rises overnight, and is baked at dawn in a stone oven, every day of the week.</p>'.repeat(
        8,
      );
    const text = await read(
      'page',
      `<html><head><meta property="article:published_time" content="2020-01-01"></head>
        <body><article>${post}</article><div class="comments"><p>Everything is half price.</p></div></body></html>`,
    );
    expect(text).toContain('rises overnight');
    expect(text).not.toContain('half price');
  });

  test('is read in the encoding that it or its server declares', async () => {
    expect(await read('page', Buffer.from('<meta charset="iso-8859-1"><p>Café</p>', 'latin1'))).toBe('Café');
    expect(await read('page', Buffer.from('<p>Caf\xe9 \x805</p>', 'latin1'), 'windows-1252')).toBe('Café €5');
    await expect(read('page', Buffer.from('<p>Café</p>', 'latin1'))).rejects.toThrow(/garbled/);
  });

  test('that only scripts would fill is refused', async () => {
    const page =
      '<html><head><title>Shop</title></head><body><noscript>Enable scripts</noscript><div id="app"></div></body></html>';
    await expect(read('page', page)).rejects.toThrow(/page has no text/);
  });
});

describe('the reading process', () => {
  const { signal } = new AbortController();
  const task = { format: 'text', bytes: Buffer.from('Open daily.') } as const;

  test('returns the text', async () => {
    expect(await extractText({ format: 'pdf', bytes: await pdfOf([['Open daily.']]) }, signal)).toBe(
      'Open daily.',
    );
  });

  test.each(['pdf', 'docx'] as const)('calls half a %s file damaged', async (format) => {
    const whole = format === 'pdf' ? await pdfOf([['Open daily.']]) : docxOf(paragraph('Open daily.'));
    await expect(extractText({ format, bytes: whole.subarray(0, whole.length / 2) }, signal)).rejects.toThrow(
      /damaged/,
    );
  });

  test('ends at its memory cap on a zip bomb', async () => {
    const bomb = docxOf(Buffer.alloc(200 * 2 ** 20, ' '));
    const reading = extractText({ format: 'docx', bytes: bomb }, signal, { seconds: 100, megabytes: 256 });
    await expect(reading).rejects.toThrow(/unpacks to far more than its size/);
  });

  test('ends at its time cap', async () => {
    const bytes = docxOf(paragraph('Open daily.').repeat(200_000));
    await expect(
      extractText({ format: 'docx', bytes }, signal, { seconds: 0, megabytes: 4096 }),
    ).rejects.toThrow(/took more than/);
  });

  test('that is stopped at shutdown does not blame the file', async () => {
    const shutdown = new AbortController();
    const reading = extractText(task, shutdown.signal).catch((error) => error);
    shutdown.abort();
    expect(await reading).toBeInstanceOf(Error);
    expect(await reading).not.toBeInstanceOf(Unreadable);
  });
});
