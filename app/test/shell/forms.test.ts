import { THEMES } from '@/theme/tokens';
import { checkKnowledge, formOfItem, webAddressOf } from '@/screens/knowledge/knowledgeForm';
import { codeIn } from '@/screens/signIn/signInInput';

test.each([
  ['12', '12'],
  [' 123 456\n', '123456'],
  ['123-456', '123456'],
  ['1234567', '123456'],
  ['For 10 minutes, your code is 048213.', '048213'],
  ['١٢٣٤٥٦', '123456'],
])('the code in %j is %s', (typed, code) => expect(codeIn(typed)).toBe(code));

test.each([
  [' HTTPS://example.com/a?b=c ', 'HTTPS://example.com/a?b=c'],
  ['example.com/faq', 'https://example.com/faq'],
  ['ftp://example.com', null],
  ['javascript:alert(1.5)', null],
  ['name@example.com', null],
  ['https://', null],
  ['opening hours', null],
])('the link %j stands for %s', (typed, address) => expect(webAddressOf(typed)).toBe(address));

test('a knowledge text runs from 1 to 50,000 characters, counted as the server counts them', () => {
  const refusal = (body: string) => checkKnowledge({ ...formOfItem(null), title: 'Hours', body }).body;
  expect(refusal(' \n')).toBe('Enter what the AI should know.');
  expect(refusal('🌿'.repeat(50_000))).toBeUndefined();
  expect(refusal('a'.repeat(50_001))).toMatch(/^Too long by 1\./);
});

function luminance(hex: string) {
  const [red, green, blue] = [1, 3, 5]
    .map((at) => parseInt(hex.slice(at, at + 2), 16) / 255)
    .map((share) => (share <= 0.04045 ? share / 12.92 : ((share + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

test.each(Object.values(THEMES))(
  'every tone has a contrast of 4.5 on every ground in $scheme',
  ({ colors }) => {
    const grounds = [
      'canvas',
      'panel',
      'surface',
      'selected',
      'accentWash',
      'errorWash',
      'successWash',
    ] as const;
    const tones = ['text', 'secondary', 'faint', 'accent', 'error', 'success'] as const;
    const pairs = tones.flatMap((tone) => grounds.map((ground) => [tone, ground] as const));
    const tooFaint = [
      ...pairs,
      ['onAccent', 'accentFill'] as const,
      ['onInverse', 'inverse'] as const,
    ].filter((pair) => {
      const [darker, lighter] = pair.map((name) => luminance(colors[name]) + 0.05).sort((a, b) => a - b);
      return lighter / darker < 4.5;
    });
    expect(tooFaint).toEqual([]);
  },
);
