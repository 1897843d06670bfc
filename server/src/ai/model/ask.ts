/** One AI turn by way of the operator's model server. */
import { LIMITS, countCharacters, shorten } from '@staff-console/protocol';
import { z } from 'zod';
import type { Core } from '../../events/core.ts';
import type { Answer, ThreadLine, Turn } from '../answerer.ts';
import { isSmallTalk } from '../embedded/small-talk.ts';
import { citing, inTurns, suggesting } from '../retrieval/citing.ts';
import type { Library, Passage } from '../retrieval/library.ts';
import { queryOf, rank } from '../retrieval/rank.ts';
import { wordsOf } from '../words.ts';
import { ContextFull, complete, parseJson, type Choice } from './client.ts';
import { HAND_OVER, chatMessages } from './prompt.ts';

/** About 1,500 tokens, which leaves room for the thread in a context of 4,096. */
const KNOWLEDGE_CHARACTERS = 6000;
const MATCHES_PER_MESSAGE = 12;
/** Lines before the burst that are searched too, since "and how much is it?" names no subject. */
const EARLIER_LINES = 2;
const MOST_SEARCHES = 8;

const THINKING = /^[^]*<\/think>/;
/** A tool call or reasoning that the server failed to parse, and left in the text. */
const STRAY_MARKUP = /hand_over|<\/?(?:tool_call|think)|<\||\[TOOL_CALLS\]|^[{[]\s*["{]/;

function nearest(library: Library, texts: string[], limit: number): Passage[] {
  const ranked = texts.map((text) => rank(library, queryOf(library.reader, wordsOf(text)), limit));
  return inTurns(ranked).map(({ passage }) => passage);
}

/** Room that the matches leave is filled from the rest, since a model also understands paraphrases and other languages. */
function withinBudget(matches: Passage[], library: Library): Passage[] {
  const chosen = new Set<Passage>();
  let room = KNOWLEDGE_CHARACTERS;
  for (const passage of [matches, library.passages].flat()) {
    if (chosen.has(passage)) continue;
    room -= passage.text.length + passage.item.title.length;
    if (room < 0) break;
    chosen.add(passage);
  }
  return [...chosen];
}

/** Only the server knows its context, so the whole thread is tried first, and then a third less each time. */
async function completeWhatFits(
  core: Pick<Core, 'settings'>,
  turn: Turn,
  passages: Passage[],
  thread: ThreadLine[],
  signal: AbortSignal,
): Promise<Choice | null> {
  const least = turn.unanswered.length;
  for (let kept = thread.length; ; kept = Math.max(least, Math.floor((kept * 2) / 3))) {
    try {
      return await complete(
        core,
        chatMessages(turn, passages, thread.slice(-kept), kept < thread.length),
        signal,
      );
    } catch (error) {
      if (!(error instanceof ContextFull) || kept <= least) throw error;
    }
  }
}

const storable = (text: string): string => text.toWellFormed().replaceAll('\0', '').trim();

function readChoice(choice: Choice | null): { text: string } | { note: string | null } {
  const call = choice?.message.tool_calls?.[0]?.function;
  if (call?.name === HAND_OVER.function.name) {
    const given = typeof call.arguments === 'string' ? parseJson(call.arguments) : call.arguments;
    const reason = storable(z.object({ reason: z.string() }).safeParse(given).data?.reason ?? '');
    return { note: shorten(reason, LIMITS.noteCharacters) || null };
  }
  const text = storable((choice?.message.content ?? '').replace(THINKING, '')).replace(/^\[Staff\]\s*/, '');
  if (choice?.finish_reason === 'length' || countCharacters(text) > LIMITS.messageCharacters)
    return { note: "The model's answer was too long to send." };
  if (!choice || call || STRAY_MARKUP.test(text))
    return { note: "The model's answer could not be understood." };
  return text ? { text } : { note: 'The model gave an empty answer.' };
}

export async function askModel(
  core: Pick<Core, 'settings'>,
  library: Library,
  turn: Turn,
  signal: AbortSignal,
): Promise<Answer> {
  const thread = await turn.thread();
  const searched = thread.slice(-Math.min(turn.unanswered.length + EARLIER_LINES, MOST_SEARCHES)).reverse();
  const matches = nearest(
    library,
    searched.map(({ text }) => text),
    MATCHES_PER_MESSAGE,
  );
  const passages = withinBudget(matches, library);
  const read = readChoice(await completeWhatFits(core, turn, passages, thread, signal));
  if ('note' in read)
    return {
      text: null,
      smallTalk: false,
      ...citing([]),
      handOver: { ...read, suggestions: suggesting(matches) },
    };

  const smallTalk = turn.unanswered.every(isSmallTalk);
  // The model does not say what it drew on, so the sources are the passages nearest to its reply.
  const echoed = smallTalk
    ? []
    : nearest(library, [read.text], 2).filter((passage) => passages.includes(passage));
  return { ...read, smallTalk, sources: citing(echoed).sources, used: citing(passages).used, handOver: null };
}
