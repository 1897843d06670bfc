/** Push for as long as the app runs: taps, the system's permission, and a notifier and a registration for each sign-in. */
import type { Notice } from '@staff-console/protocol';
import { engine } from '@/device/engine';
import { onForeignWrite } from '@/device/host';
import { openConversation } from '@/navigation/actions';
import { pushService } from '@/services/push/devicePush';
import { tray } from '@/services/push/tray';
import { PUSH_CHOICES_KEY, usePermission, usePushChoices } from '@/stores/pushStore';
import { inBackground } from '@/sync/context';
import type { Cancel } from '@/sync/ports';
import { inTurns } from '@/utils/inTurns';
import { Notifier } from './Notifier';

let notifier: Notifier | null = null;
/** Registrations take turns, so that the last choice is the one that the server keeps. */
const inTurn = inTurns();

export const dismissNotices = (notices: readonly Notice[]): void => notifier?.list.dismiss(notices);
export const dismissOpenedNotices = (): void => notifier?.dismissOpened();

/** One that fails is made good when the socket is next live. */
function register(): void {
  inBackground(inTurn(async () => notifier && pushService.register(await pushService.getToken())));
}

function readPermission(): void {
  inBackground(tray.readPermission().then((permission) => usePermission.setState({ permission })));
}

export function startPush(): Cancel {
  const watchers = [
    pushService.onOpen(({ workspaceId, conversationId }) => openConversation(workspaceId, conversationId)),
    // The user may be back from the system's settings.
    tray.onAppInFront(readPermission),
    onForeignWrite((key) => key === PUSH_CHOICES_KEY && void usePushChoices.persist.rehydrate()),
    usePushChoices.subscribe(({ enabled }, before) => enabled !== before.enabled && register()),
    engine.listen(({ type }) => type === 'connected' && register()),
    engine.session.store.subscribe(({ status, account }, before) => {
      if (account === before.account) return;
      notifier?.stop();
      if (notifier && status !== 'starting') {
        notifier.withdrawAll();
        // The next person on this device must not inherit "off".
        if (status === 'signedOut') usePushChoices.setState({ enabled: true, offerClosed: false });
      }
      notifier = status === 'signedIn' ? new Notifier(account) : null;
      register();
    }),
  ];
  readPermission();
  return () => {
    for (const cancel of watchers) cancel();
    notifier?.stop();
    notifier = null;
  };
}
