/** Who wrote a message, and what happened to a conversation, as the thread says it. */
import { WAITING_REASON_WORDS, type Activity, type Message } from '@staff-console/protocol';
import { isolate } from '@/utils/direction';
import { PHONE_APP, staffLabel } from '@/utils/staffLabel';

export function senderName({ sender, staffName }: Message, customerName: string): string {
  if (sender === 'staff') return staffLabel(staffName);
  return sender === 'ai' ? 'AI' : customerName;
}

export function activityWords({ kind, userName, reason }: Activity): string {
  const by = (did: string, done: string): string => (userName ? `${isolate(userName)} ${did}` : done);
  switch (kind) {
    case 'taken_over':
      return by('took over', `AI paused by a reply from the ${PHONE_APP}`);
    case 'handed_back':
      return by('handed back to the AI', 'Handed back to the AI');
    case 'auto_handed_back':
      return 'Back with the AI after no staff reply';
    case 'passed_to_team':
      return by('passed this to the team', 'Passed to the team');
    case 'escalated':
      return Object.entries(WAITING_REASON_WORDS).find(([key]) => key === reason)?.[1] ?? 'Needs a person';
    case 'resolved':
      return by('marked this resolved', 'Marked resolved');
    case 'reopened':
      return by('reopened this', 'Reopened by a new message');
  }
}
