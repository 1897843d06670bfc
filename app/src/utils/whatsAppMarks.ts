/** Reads WhatsApp's marks (*bold*, _italic_, ~struck~, `code`) and links into flat spans of plain text. */
import { findLinks } from './links';

type Emphasis = 'bold' | 'italic' | 'struck' | 'code';

interface Span {
  text: string;
  emphasis: Emphasis[];
  href: string | null;
}

interface Marked {
  emphasis: Emphasis;
  /** Where the opening and the closing mark begin, and how long each is. */
  open: number;
  close: number;
  width: number;
}

const EMPHASIS_OF: Record<string, Emphasis | undefined> = { '*': 'bold', _: 'italic', '~': 'struck' };
const CODE = /```([^`]+)```|`([^`\n]+)`/g;
const isWordPart = (character = ''): boolean => /[\p{L}\p{N}]/u.test(character);
const isSolid = (character = ''): boolean => /\S/.test(character);

function findCode(text: string): Marked[] {
  return Array.from(text.matchAll(CODE), (match) => {
    const width = match[1] ? 3 : 1;
    return { emphasis: 'code', open: match.index, close: match.index + match[0].length - width, width };
  });
}

/** A pair hugs its words and stays on one line, so "2*3*4" and snake_case_names are left alone. */
function findPairs(text: string, shielded: Uint8Array): Marked[] {
  const pairs: Marked[] = [];
  const opened = new Map<Emphasis, number>();
  for (let at = 0; at < text.length; at += 1) {
    const mark = text.charAt(at);
    if (mark === '\n') opened.clear();
    const emphasis = EMPHASIS_OF[mark];
    if (!emphasis || shielded[at]) continue;
    const [before, after] = [text[at - 1], text[at + 1]];
    const open = opened.get(emphasis);
    if (open !== undefined && isSolid(before) && !isWordPart(after)) {
      pairs.push({ emphasis, open, close: at, width: 1 });
      opened.delete(emphasis);
    } else if (open === undefined && !isWordPart(before) && isSolid(after) && after !== mark) {
      opened.set(emphasis, at);
    }
  }
  return pairs;
}

export function toSpans(text: string): Span[] {
  const code = findCode(text);
  const links = findLinks(text);
  const shielded = new Uint8Array(text.length);
  for (const { open, close, width } of code) shielded.fill(1, open, close + width);
  for (const { start, end } of links) shielded.fill(1, start, end);

  const marks = new Map<number, Marked>();
  for (const marked of [...code, ...findPairs(text, shielded)]) {
    marks.set(marked.open, marked).set(marked.close, marked);
  }
  const hrefs = new Array<string | null>(text.length).fill(null);
  for (const { start, end, href } of links) {
    // A trailing _ or ~ that closes nothing belongs to the address, as in a video's id.
    let stop = end;
    while (/[_~]/.test(text.charAt(stop)) && !marks.has(stop)) stop += 1;
    hrefs.fill(href + text.slice(end, stop), start, stop);
  }

  const spans: Span[] = [];
  let emphasis: Emphasis[] = [];
  for (let at = 0; at < text.length; at += 1) {
    const marked = marks.get(at);
    if (marked) {
      const others = emphasis.filter((active) => active !== marked.emphasis);
      emphasis = at === marked.open ? [...others, marked.emphasis] : others;
      at += marked.width - 1;
      continue;
    }
    const href = hrefs[at] ?? null;
    const last = spans[spans.length - 1];
    if (last?.emphasis === emphasis && last.href === href) last.text += text.charAt(at);
    else spans.push({ text: text.charAt(at), emphasis, href });
  }
  return spans;
}

/** The words without their marks, for a preview or a screen reader. */
export function withoutMarks(text: string): string {
  if (!/[*_~`]/.test(text)) return text;
  return toSpans(text)
    .map((span) => span.text)
    .join('');
}
