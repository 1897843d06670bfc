/** Finds templates on the device: by title and body, blind to case and accents, and forgiving one typo a word. */
import { foldForSearch, type Template } from '@staff-console/protocol';

/** How often this person has used each template, by its id. */
export type UseCounts = Readonly<Record<string, number>>;

/** Folded words, each after one space. */
interface Folded {
  title: string;
  body: string;
}

/** One edit turns a shorter word into too many others. */
const SHORTEST_FORGIVEN = 4;
const LONGEST_FORGIVEN = 24;
const PREPARED_AT_ONCE = 25;
const PUNCTUATION = /[ -/:-@[-`{-~¡¿«»\u2010-\u2027、。]+/g;

const foldedTemplates = new WeakMap<Template, Folded>();

function toWords(text: string): string {
  return ` ${foldForSearch(text).replaceAll("'", '')}`.replace(PUNCTUATION, ' ');
}

function folded(template: Template): Folded {
  let known = foldedTemplates.get(template);
  if (!known) {
    known = { title: toWords(template.title), body: toWords(template.body) };
    foldedTemplates.set(template, known);
  }
  return known;
}

/** Does the slow part of a search ahead of the first keystroke, in slices that fit a frame. Returns a way to stop. */
export function prepareSearch(templates: readonly Template[]): () => void {
  const slice = (): void => {
    const left = templates.filter((template) => !foldedTemplates.has(template));
    left.slice(0, PREPARED_AT_ONCE).forEach(folded);
    if (left.length > PREPARED_AT_ONCE) timer = setTimeout(slice);
  };
  let timer = setTimeout(slice);
  return () => clearTimeout(timer);
}

/** Matches the start of a word that is one wrong, missing, extra or swapped letter away. */
function typoPattern(word: string): RegExp | null {
  if (word.length < SHORTEST_FORGIVEN || word.length > LONGEST_FORGIVEN || /\d/.test(word)) return null;
  // Nested by letter, so that a word which starts otherwise is dropped at once.
  const from = (rest: string): string => {
    const [first = '', second = ''] = [rest[0], rest[1]];
    if (!second) return '';
    const after = rest.slice(1);
    return `(?:${first}${from(after)}|[^ ]?${after}|[^ ]${rest}|${second}${first}${rest.slice(2)})`;
  };
  return new RegExp(` ${from(word)}`);
}

interface Hit {
  template: Template;
  words: Folded;
  score: number;
}

function narrow(hits: readonly Hit[], word: string): Hit[] {
  const start = ` ${word}`;
  const typo = typoPattern(word);
  const scoreOf = ({ title, body }: Folded): number => {
    if (title.includes(word)) return title.startsWith(start) ? 10 : title.includes(start) ? 8 : 5;
    // Looking for `start` stops at every space, so it is kept for the few bodies that hold the word.
    const isInBody = body.includes(word);
    if (isInBody && body.includes(start)) return 4;
    return typo?.test(title) ? 2 : Number(isInBody);
  };
  const found = hits.filter((hit) => {
    const score = scoreOf(hit.words);
    hit.score += score;
    return score > 0;
  });
  // Long bodies are full of near misses, which would only bury a real match.
  return found.length > 0 || !typo ? found : hits.filter(({ words }) => typo.test(words.body));
}

const byTitle = (a: Folded, b: Folded): number => Number(a.title > b.title) - Number(a.title < b.title);

/** Best match first, then the most used, then by title. Every word of the query has to match. */
export function searchTemplates(
  templates: readonly Template[],
  query: string,
  uses: UseCounts = {},
): Template[] {
  const words = toWords(query).split(' ').filter(Boolean);
  const all = templates.map((template): Hit => ({ template, words: folded(template), score: 0 }));
  const usesOf = (hit: Hit): number => uses[hit.template.id] ?? 0;
  return words
    .reduce(narrow, all)
    .sort((a, b) => b.score - a.score || usesOf(b) - usesOf(a) || byTitle(a.words, b.words))
    .map((hit) => hit.template);
}
