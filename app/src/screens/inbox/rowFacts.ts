/** What an inbox row says about its conversation, in words. */
import {
  WAITING_REASON_WORDS,
  isHeldBy,
  isWindowOpen,
  type Contact,
  type Conversation,
} from '@staff-console/protocol';
import { staffLabel } from '@/utils/staffLabel';
import { spanInWords, windowTimeLeft } from '@/utils/timeWords';
import { withoutMarks } from '@/utils/whatsAppMarks';

export interface RowFacts {
  /** Who wrote the preview, unless the customer did. */
  speaker: string | null;
  preview: string;
  /** Who has paused the AI. */
  holder: string | null;
  reason: string | null;
  waited: string | null;
  window: string | null;
}

const SPEAKERS = { customer: null, ai: 'AI: ', staff: 'Staff: ' } as const;

const oneLine = (text: string): string => withoutMarks(text).replace(/\s+/g, ' ');

function previewWords(conversation: Conversation): Pick<RowFacts, 'speaker' | 'preview'> {
  const { handOver, lastMessageSender, lastMessagePreview, lastCustomerPreview } = conversation;
  // After a hand-over the AI's last line is the same in every row. What the customer wants tells them apart.
  if (handOver && lastMessageSender === 'ai' && lastCustomerPreview)
    return { speaker: null, preview: oneLine(lastCustomerPreview) };
  return { speaker: SPEAKERS[lastMessageSender], preview: oneLine(lastMessagePreview) };
}

function windowWords({ status, mode, channelWindowEndsAt }: Conversation, now: number): string | null {
  // The window matters only where a person is expected to reply.
  if (status === 'resolved' || (status === 'open' && mode === 'ai')) return null;
  const endsAt = channelWindowEndsAt === null ? null : Date.parse(channelWindowEndsAt);
  return isWindowOpen(endsAt, now) ? windowTimeLeft(endsAt, now) : 'Window closed';
}

export function rowFacts(conversation: Conversation, userId: string, now: number): RowFacts {
  const { mode, waitingReason, waitingSince } = conversation;
  const holder = isHeldBy(conversation, userId) ? 'You' : staffLabel(conversation.assigneeName);
  return {
    ...previewWords(conversation),
    holder: mode === 'human' ? holder : null,
    reason: waitingReason && WAITING_REASON_WORDS[waitingReason],
    waited: waitingSince && spanInWords(now - Date.parse(waitingSince)),
    window: waitingReason === 'window_closed' ? null : windowWords(conversation, now),
  };
}

/** The first letters of the first and last word; none for a name made of digits or emoji. */
export function initialsOf({ name }: Pick<Contact, 'name'>): string {
  const letters = (name ?? '').split(/\s+/).flatMap((word) => /\p{L}/u.exec(word)?.[0] ?? []);
  // The zero-width non-joiner keeps two Arabic letters from reading as a word.
  const ends = letters.length > 1 ? [letters[0], letters.at(-1)] : letters;
  return ends.join('\u200c').toUpperCase();
}
