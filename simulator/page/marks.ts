/** Shows WhatsApp's *bold*, _italic_, ~struck~ and `code` as a customer's phone does. */
import { element } from './dom.ts';

const TAGS = { '*': 'strong', _: 'em', '~': 's', '`': 'code', '```': 'code' } as const;
/** A pair hugs its words and, but for a block of code, stays on one line. */
const PAIR = /(```)([^`]+)```|(?<![\p{L}\p{N}])([*_~`])(?!\s|\3)(.+?)(?<!\s)\3(?![\p{L}\p{N}])/u;

export function withMarks(text: string): Array<Node | string> {
  const found = PAIR.exec(text);
  if (!found) return [text];
  const [whole, fence, block, mark = fence, inner = block ?? ''] = found;
  const tag = TAGS[mark as keyof typeof TAGS];
  return [
    text.slice(0, found.index),
    element(tag, {}, ...(tag === 'code' ? [inner] : withMarks(inner))),
    ...withMarks(text.slice(found.index + whole.length)),
  ];
}
