/** Push as Settings and the Inbox show it, and what they can do about it. */
import { pushService } from '@/services/push/devicePush';
import type { Permission } from '@/services/push/PushService';
import { tray } from '@/services/push/tray';
import { useNoticeStore } from '@/stores/noticeStore';
import { usePermission, usePushChoices } from '@/stores/pushStore';
import { TEST_ID } from './Notifications';

interface Push {
  enabled: boolean;
  permission: Permission | null;
  /** Whether the Inbox offers to turn notifications on. */
  isOffered: boolean;
  turnOn: () => Promise<void>;
  turnOff: () => void;
  closeOffer: () => void;
  sendTest: () => Promise<void>;
  openSettings: (() => Promise<void>) | null;
}

const actions = {
  async turnOn(): Promise<void> {
    usePushChoices.setState({ enabled: true, offerClosed: true });
    usePermission.setState({ permission: await pushService.requestPermission() });
  },
  turnOff: (): void => void usePushChoices.setState({ enabled: false }),
  closeOffer: (): void => void usePushChoices.setState({ offerClosed: true }),
  sendTest: (): Promise<void> =>
    tray.show({
      id: TEST_ID,
      title: 'Notifications work',
      body: 'This is how you hear that a customer needs a person.',
      target: null,
      quiet: false,
    }),
  openSettings: tray.openSettings,
};

export function usePush(): Push {
  const { enabled, offerClosed } = usePushChoices();
  const { permission } = usePermission();
  const wasNeeded = useNoticeStore((state) => state.wasNeeded);
  const isOffered = wasNeeded && enabled && !offerClosed && permission === 'unasked';
  return { enabled, permission, isOffered, ...actions };
}
