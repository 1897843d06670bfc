/** Reactions, edits and deletions show on the message that they concern, and open no AI turn. */
import type { UpdateOf } from '../commands.ts';
import type { MessageRecord } from '../state.ts';
import { FROM_PHONE_APP, addArrival, updateInPlace } from './arrivals.ts';
import type { Change } from './change.ts';
import { keepForLater } from './early.ts';

const AMENDMENTS_REMEMBERED = 8;

function amended(
  message: MessageRecord,
  { amendment, sentAt }: UpdateOf<'amendment'>,
): Partial<MessageRecord> | null {
  switch (amendment.kind) {
    case 'reaction':
      return sentAt < (message.reactedAt ?? 0) ? null : { reaction: amendment.emoji, reactedAt: sentAt };
    case 'edit':
      return sentAt < (message.editedAt ?? 0) ? null : { text: amendment.content.text, editedAt: sentAt };
    case 'deletion':
      return message.deletedAt === null ? { deletedAt: sentAt } : null;
  }
}

export function applyAmendment(change: Change, update: UpdateOf<'amendment'>): void {
  const { amendment, channelId } = update;
  const message = change.messageByChannelId(update.targetChannelId);
  if (!message) {
    // The original may never come, and what the edit says must not wait for it.
    if (amendment.kind === 'edit' && !change.facts.messageByChannelId(channelId)) {
      addArrival(change, update, amendment.content, {
        ...(update.isEcho && FROM_PHONE_APP),
        isRemark: true,
        annotation: 'Edit of an earlier message',
      });
    }
    return keepForLater(change, update);
  }
  const fields = message.amendedBy.includes(channelId) ? null : amended(message, update);
  if (fields)
    updateInPlace(change, {
      ...message,
      ...fields,
      amendedBy: [...message.amendedBy, channelId].slice(-AMENDMENTS_REMEMBERED),
    });
}
