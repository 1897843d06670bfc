/** Conversations that went back to the AI while this user held them, and the offer to turn notifications on. */
import type { Notice } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { Banner } from '@/components/Banner';
import { useSession } from '@/hooks/useSession';
import { openConversation } from '@/navigation/actions';
import { dismissNotices } from '@/notices/lifecycle';
import { usePush } from '@/notices/usePush';
import { otherWorkspaces, wordsFor } from '@/notices/words';
import { useNoticeStore } from '@/stores/noticeStore';

const isHandBack = ({ kind }: Notice): boolean => kind === 'auto_handed_back';

/** One banner however many there are, so that the list keeps its room. Open goes through them one by one. */
export function HandBackBanner(): ReactElement | null {
  const handBacks = useNoticeStore(useShallow(({ notices }) => notices.filter(isHandBack)));
  const session = useSession();
  const [first] = handBacks;
  if (!first) return null;
  const { title, body } = wordsFor(handBacks, otherWorkspaces(session));
  return (
    <Banner
      mood="accent"
      icon="time-outline"
      message={handBacks.length === 1 ? title : `${handBacks.length} conversations went back to the AI`}
      detail={body}
      action={{ label: 'Open', onPress: () => openConversation(first.workspaceId, first.conversationId) }}
      onDismiss={() => dismissNotices(handBacks)}
    />
  );
}

export function PushOffer(): ReactElement | null {
  const { isOffered, turnOn, closeOffer } = usePush();
  if (!isOffered) return null;
  return (
    <Banner
      icon="notifications-outline"
      message="Get notified when a customer waits"
      action={{ label: 'Turn on', onPress: () => void turnOn() }}
      onDismiss={closeOffer}
    />
  );
}
