import fc from 'fast-check';
import Papa from 'papaparse';
import { readTemplatesCsv, writeTemplatesCsv } from '@/templates/csv';
import { planImport } from '@/templates/importPlan';

const rowsOf = (text, encoding?) => readTemplatesCsv(Uint8Array.from(Buffer.from(text, encoding)));
const read = (text) => rowsOf(text).map(({ title, body }) => ({ title, body }));

test.each([
  ['commas', 'title,body\nCafé,"9, or 10;\n\nsay ""hi"""'],
  ['semicolons and a byte-order mark', '\ufeffTitle;Body\r\nCafé;"9, or 10;\n\nsay ""hi"""\r\n'],
  ['tabs', 'TITLE\tBODY\nCafé\t"9, or 10;\r\n\r\nsay ""hi"""'],
  ['old Mac line ends', 'title,body\rCafé,"9, or 10;\r\rsay ""hi"""\r'],
  ['a heading and empty rows', 'Replies, 2026;;\n;;\n;title;body\n\n;Café;"9, or 10;\n\nsay ""hi"""\n;;\n'],
  ['another tool’s columns', 'id,Message,Short_Code\n1,"9, or 10;\n\nsay ""hi""",Café'],
  ['spaces after its commas', 'title, body\nCafé, "9, or 10;\n\nsay ""hi"""'],
  ['a repeated header', 'title,body\ntitle,body\nCafé,"9, or 10;\n\nsay ""hi"""'],
])('a file with %s gives the same template', (_form, text) => {
  expect(read(text)).toEqual([{ title: 'Café', body: '9, or 10;\n\nsay "hi"' }]);
});

test.each(['latin1', 'utf16le'])('a file in %s is refused, with the way to save it', (encoding) => {
  expect(() => rowsOf('title,body\nCafé,Crème', encoding)).toThrow(/Save As.*CSV UTF-8/);
});

test('a stray NUL is not taken for UTF-16, and costs no other row', () => {
  expect(() => rowsOf('title,body\nTea,Milk', 'utf16le')).toThrow(/CSV UTF-8/);
  expect(read('title,body\nTea,Mi\0lk\nCafé,Crème')[1]).toEqual({ title: 'Café', body: 'Crème' });
});

test.each([
  ['Hours,We open at 9', /no header row/],
  ['', /no header row/],
  ['title,body\n\n', /no templates below/],
  ['title,body\na,b\nc,"open\ne,f', /Row 3 has a quotation mark/],
])('%j is refused with its cause', (text, cause) => expect(() => read(text)).toThrow(cause));

test('1,000 templates are read; one more, or more than 2 MB, is refused', () => {
  const file = (count) => `title,body\n${`t,${'b'.repeat(1024)}\n`.repeat(count)}`;
  expect(read(file(1000))).toHaveLength(1000);
  expect(() => read(file(1001))).toThrow(/more than 1,000 templates/);
  expect(() => read(file(2100))).toThrow(/larger than 2 MB/);
});

test('no exported cell starts a formula, and every text survives the round trip', () => {
  const unit = fc.constantFrom(...`=+-@'",;\t\n \\*aé`, '🙂');
  const text = fc.string({ unit, maxLength: 8 }).filter((value) => value.trim() !== '');
  const template = fc.record({ title: text.map((title) => title.trim()), body: text });
  fc.assert(
    fc.property(fc.array(template, { minLength: 1, maxLength: 4 }), (templates) => {
      const csv = writeTemplatesCsv(templates);
      for (const cell of Papa.parse(csv, { delimiter: ',' }).data.flat())
        expect(cell).not.toMatch(/^\s*[=+\-@]/);
      expect(read(csv)).toEqual(templates);
    }),
    { seed: 1, numRuns: 500 },
  );
});

test('the preview says what happens to each row, by its number in the spreadsheet', () => {
  const file = [
    'title,body',
    'A,"one\ntwo"',
    '',
    'A,"one\ntwo "',
    'Old,same',
    'old,changed',
    ',x',
    'B,',
    `${'t'.repeat(41)},x`,
    'C,Hello, you',
  ];
  const plan = planImport(rowsOf(file.join('\n')), [{ title: 'Old', body: 'same' }]);
  expect(plan.map(({ row, outcome, note }) => [row, outcome, note])).toEqual([
    [2, 'new', null],
    [4, 'known', 'The same as row 2.'],
    [5, 'known', 'You have this one already.'],
    [6, 'new', 'Another template has this title. Both are kept.'],
    [7, 'refused', 'The title is empty.'],
    [8, 'refused', 'The body is empty.'],
    [9, 'refused', 'The title has 41 characters. The limit is 40.'],
    [10, 'refused', expect.stringContaining('more cells than the header')],
  ]);
});
