/** Sign out, after a word about unsent messages and drafts, and about conversations that the user still holds. */
import type { ReactElement } from 'react';
import { useStore } from 'zustand';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { ask, confirm } from '@/components/dialogs';
import { useAttempt } from '@/hooks/useAttempt';
import { useSession } from '@/hooks/useSession';
import { useAccount } from '@/hooks/useWorkspace';
import { countOf } from '@/utils/countWords';
import { useHeldConversations } from './useHeldConversations';

const draftWords = (drafts: number): string =>
  drafts > 0 ? ` You also lose ${countOf(drafts, 'draft')}.` : '';

function confirmLosing(unsent: number, drafts: number): Promise<boolean> {
  return confirm({
    title: `${countOf(unsent, 'message')} not sent`,
    message: `Signing out removes unsent messages from this device, and your customers never get them.${draftWords(drafts)}`,
    confirmLabel: 'Discard and sign out',
    cancelLabel: 'Stay signed in',
    destructive: true,
  });
}

function askAboutHeld(held: number): Promise<'pass' | 'keep' | null> {
  return ask({
    title: `You hold ${countOf(held, 'conversation')}`,
    message: 'Your team can take over from you. Otherwise the AI stays silent there for up to 30 minutes.',
    cancelLabel: 'Stay signed in',
    choices: [
      { label: 'Pass to team and sign out', value: 'pass' as const },
      { label: 'Sign out anyway', kind: 'secondary', value: 'keep' as const },
    ],
  });
}

function confirmPlainly(drafts: number): Promise<boolean> {
  return confirm({
    title: 'Sign out?',
    message: `The saved conversations are removed from this device.${draftWords(drafts)}`,
    confirmLabel: 'Sign out',
    destructive: drafts > 0,
  });
}

export function SignOutButton(): ReactElement {
  const { signOut } = useSession();
  const account = useAccount();
  const unsent = useStore(account.outbox.store, ({ items }) => items.length);
  const drafts = useStore(
    account.drafts.store,
    (all) => Object.values(all).filter((draft) => draft?.text.trim() || draft?.files.length).length,
  );
  const held = useHeldConversations();
  const leaving = useAttempt();

  async function start(): Promise<void> {
    if (unsent > 0 && !(await confirmLosing(unsent, drafts))) return;
    // With nothing to lose, the question about held conversations is confirmation enough.
    if (unsent === 0 && (drafts > 0 || held.count === 0) && !(await confirmPlainly(drafts))) return;
    const choice = held.count > 0 ? await askAboutHeld(held.count) : 'keep';
    if (choice === null) return;
    await leaving.run(async () => {
      if (choice === 'pass') await held.passAllToTeam();
      await signOut();
    });
  }

  return (
    <>
      {leaving.error ? (
        <Banner inset mood="error" message={leaving.error} detail="You are still signed in." />
      ) : null}
      <Button kind="secondary" icon="log-out-outline" label="Sign out" busy={leaving.busy} onPress={start} />
    </>
  );
}
