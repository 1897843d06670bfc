import fc from 'fast-check';
import { directionOf, isolate } from '../../src/utils/direction';
import { toSpans, withoutMarks } from '../../src/utils/whatsAppMarks';

const styled = (text) => toSpans(text).map((span) => [span.text, ...span.emphasis].join('|'));
const hrefs = (text) => toSpans(text).flatMap((span) => span.href ?? []);

describe("WhatsApp's marks", () => {
  test.each([
    ['*Open* today', ['Open|bold', ' today']],
    ['_soon_, ~€5~', ['soon|italic', ', ', '€5|struck']],
    ['*a _b_*', ['a |bold', 'b|bold|italic']],
    ['```a *b*\nc``` `x`', ['a *b*\nc|code', ' ', 'x|code']],
    ['*مرحبا*', ['مرحبا|bold']],
  ])('%j is styled', (text, expected) => expect(styled(text)).toEqual(expected));

  test.each(['2*3*4', 'snake_case_name', '* one\n* two', '*a\nb*', '* a *', '****', '<b>hi</b> &amp;'])(
    '%j stays as typed',
    (text) => expect(styled(text)).toEqual([text]),
  );

  test('nothing but marks is ever dropped from a message', () => {
    const unit = fc.constantFrom(...'*_~` \nab.😀', 'a.com', 'https://', '```');
    const bare = (text) => text.replace(/[*_~`]/g, '');
    fc.assert(
      fc.property(fc.string({ unit, maxLength: 40 }), (text) => {
        expect(bare(withoutMarks(text))).toBe(bare(text));
      }),
      { seed: 4, numRuns: 1000 },
    );
  });

  test('a huge message of marks that never close comes back whole', () => {
    const text = '*a _b ~c '.repeat(20_000) + 'a.'.repeat(50_000);
    expect(withoutMarks(text)).toBe(text);
  });
});

describe('links', () => {
  test.each([
    ['see example.com/menu.', 'https://example.com/menu'],
    ['*https://example.com/x*!', 'https://example.com/x'],
    ['_example.com_', 'https://example.com'],
    ['(http://example.com/_a_/b)', 'http://example.com/_a_/b'],
    ['https://example.com/watch?v=a_b_', 'https://example.com/watch?v=a_b_'],
    ['write to hi@example.com', 'mailto:hi@example.com'],
  ])('%j leads to %s', (text, href) => expect(hrefs(text)).toEqual([href]));

  test.each(['javascript:alert(1)', 'file://example.com/etc', 'ftp://example.com', '3.50 each'])(
    '%j is no link',
    (text) => expect(hrefs(text)).toEqual([]),
  );
});

describe('direction', () => {
  test.each([
    ['Hello مرحبا', 'ltr'],
    ['12 😀 مرحبا hello', 'rtl'],
    ['שלום', 'rtl'],
    ['+971 50', 'ltr'],
  ])('%j reads %s', (text, direction) => expect(directionOf(text)).toBe(direction));

  test('only right-to-left words are fenced off from their sentence', () => {
    expect([isolate('Sam'), isolate('ليلى')]).toEqual(['Sam', '\u2068ليلى\u2069']);
  });
});
