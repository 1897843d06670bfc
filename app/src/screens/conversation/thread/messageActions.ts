/** What can be done with a message: in its menu, and for a failed one, in the buttons under it. */
import { shorten, type Message } from '@staff-console/protocol';
import { confirm, type MenuItem } from '@/components/dialogs';
import type { MessageEntry } from '@/sync/threadEntries';
import { attempt, copy } from '../attempt';
import { FILE_NOUNS } from '../files/MessageFile';
import type { ThreadScope } from './scope';

export function summaryOf({ text, type }: Message): string {
  return shorten(text?.replace(/\s+/g, ' ') || (FILE_NOUNS[type] ?? 'Message'), 120);
}

function copyAction({ text }: Message): MenuItem[] {
  return text ? [{ label: 'Copy', icon: 'copy-outline', onPress: () => copy(text) }] : [];
}

function discardAction({ id }: Message, { actions }: ThreadScope): MenuItem {
  async function discard(): Promise<void> {
    const isSure = await confirm({
      title: 'Discard this message?',
      message: 'It will not be sent to the customer.',
      confirmLabel: 'Discard',
      cancelLabel: 'Keep',
      destructive: true,
    });
    if (isSure) await attempt(() => actions.discard(id));
  }
  return { label: 'Discard', icon: 'trash-outline', destructive: true, onPress: discard };
}

/** Sending again needs the conversation, so it is left out while a colleague holds that. */
function resendAction({ id }: Message, { actions, isMine, canTakeOver }: ThreadScope): MenuItem[] {
  if (isMine) return [{ label: 'Retry', icon: 'refresh', onPress: () => attempt(() => actions.retry(id)) }];
  const onPress = (): Promise<boolean> => attempt(() => actions.takeOverAndSend(id));
  return canTakeOver ? [{ label: 'Take over and send', onPress }] : [];
}

export function failureActions({ message }: MessageEntry, scope: ThreadScope): MenuItem[] {
  return [...resendAction(message, scope), ...copyAction(message), discardAction(message, scope)];
}

export function messageActions(entry: MessageEntry, scope: ThreadScope): MenuItem[] {
  if (entry.failure) return failureActions(entry, scope);
  const { message, unsent } = entry;
  const items: MenuItem[] = [];
  if (scope.isMine && !unsent && message.state !== 'failed' && !message.deletedAt) {
    const quote = { id: message.id, sender: message.sender, preview: summaryOf(message) };
    items.push({ label: 'Reply', icon: 'arrow-undo-outline', onPress: () => scope.onQuote(quote) });
  }
  items.push(...copyAction(message));
  const { onSaveAsTemplate } = scope;
  const body = message.text;
  if (onSaveAsTemplate && body && message.direction === 'out') {
    items.push({
      label: 'Save as template',
      icon: 'flash-outline',
      onPress: () => onSaveAsTemplate({ title: '', body }),
    });
  }
  return items;
}
