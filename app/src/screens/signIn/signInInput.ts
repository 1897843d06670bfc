/** What people type and paste at sign-in. */

export const CODE_DIGITS = 6;

/** The zeros of the Arabic, Persian, Devanagari and full-width digits, which those keypads type. */
const ZEROS = [0x660, 0x6f0, 0x966, 0xff10];

function plainDigit(character: string): string {
  const point = character.charCodeAt(0);
  const zero = ZEROS.find((first) => point >= first && point <= first + 9);
  return zero === undefined ? character : String(point - zero);
}

/** The code in "123 456" or in a whole pasted mail; while typing, the digits so far. */
export function codeIn(text: string): string {
  const plain = Array.from(text, plainDigit).join('');
  const digits = /\b\d{3}[\s-]?\d{3}\b/.exec(plain)?.[0] ?? plain;
  return digits.replace(/\D/g, '').slice(0, CODE_DIGITS);
}

/** Catches a slip before it costs a request. The server has the last word. */
export function looksLikeEmail(text: string): boolean {
  return /^[^\s@]+@[^\s@]+$/.test(text.trim());
}
