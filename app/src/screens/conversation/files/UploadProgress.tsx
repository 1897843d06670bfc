/** Under a file that is still on this device: how far its upload is, and the way to call it off. */
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { useAccount } from '@/hooks/useWorkspace';
import type { OutboxItem } from '@/stores/outboxStore';
import { radius, space, themedStyles } from '@/theme';
import { attempt } from '../attempt';
import { useConversationActions } from '../useConversationActions';
import { useDraft } from '../useDraft';

export function UploadProgress({ item }: { item: OutboxItem }): ReactElement {
  const styles = useStyles();
  const progress = useStore(useAccount().outbox.store, ({ uploads }) => uploads[item.id] ?? null);
  const { discard } = useConversationActions(item.conversationId);
  const { draft, updateDraft } = useDraft(item.conversationId);
  // Once the file is up its message is on the wire, and can no longer be called back.
  const isUploaded = item.mediaId !== null;
  const percent = isUploaded ? 100 : Math.floor((progress ?? 0) * 100);
  const underway = progress === null ? 'Waiting to upload' : `Uploading ${percent}%`;

  /** The caption was typed, so it goes back to the composer. */
  function cancel(): void {
    if (item.text) updateDraft({ text: [draft.text, item.text].filter(Boolean).join('\n') });
    void attempt(() => discard(item.id));
  }

  return (
    <View style={styles.row}>
      <View style={styles.meter}>
        <Text variant="caption" tone="onInverse">
          {isUploaded ? 'Uploaded' : underway}
        </Text>
        <View
          role="progressbar"
          aria-label="Upload"
          aria-valuemin={0}
          aria-valuemax={100}
          aria-valuenow={percent}
        >
          <View style={[styles.bar, styles.track]} />
          <View style={[styles.bar, { width: `${percent}%` }]} />
        </View>
      </View>
      <IconButton
        icon="close"
        label="Cancel upload"
        tone="onInverse"
        feedback="fade"
        disabled={isUploaded}
        onPress={cancel}
      />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row', alignItems: 'center', paddingLeft: space.md },
  meter: { flex: 1, gap: space.xs },
  bar: { height: space.xs, borderRadius: radius.xs, backgroundColor: colors.onInverse },
  track: { position: 'absolute', width: '100%', opacity: 0.25 },
}));
