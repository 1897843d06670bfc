/** Finds the web and mail addresses in a message. Other schemes (file:, javascript:, intent:) stay text. */
import { find } from 'linkifyjs';

interface Link {
  start: number;
  end: number;
  href: string;
}

/** linkifyjs backtracks within a word, so capping the word keeps the whole linear. */
const LONGEST_ADDRESS = 2048;
const WORD = /[^\s`]+/g;
const MARKS = '*_~';
const CLOSERS = `${MARKS}.,!?:;`;

export function findLinks(text: string): Link[] {
  const links: Link[] = [];
  for (const { 0: word, index } of text.matchAll(WORD)) {
    if (word.length > LONGEST_ADDRESS) continue;
    let [from, to] = [0, word.length];
    while (from < to && MARKS.includes(word.charAt(from))) from += 1;
    while (from < to && CLOSERS.includes(word.charAt(to - 1))) to -= 1;
    const bare = word.slice(from, to);
    if (!bare.includes('.')) continue;
    for (const { start, end, href } of find(bare, { defaultProtocol: 'https' })) {
      if (/^(https?|mailto):/i.test(href)) {
        links.push({ start: index + from + start, end: index + from + end, href });
      }
    }
  }
  return links;
}
