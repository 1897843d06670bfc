/** The start of a text, on one line, for a card in a list. */
import { shorten } from '@staff-console/protocol';

/** More than two lines hold on the widest screen. */
const EXCERPT_CHARACTERS = 240;

export function excerptOf(text: string): string {
  return shorten(text, EXCERPT_CHARACTERS).replace(/\s+/g, ' ').trim();
}
