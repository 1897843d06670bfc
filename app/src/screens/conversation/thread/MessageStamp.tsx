/** A message's time and delivery state. Each state has its own shape, at one size, so nothing shifts. */
import type { Message, MessageState } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '@/components/Icon';
import { Text } from '@/components/Text';
import { space, type Tone } from '@/theme';
import { clockTime } from '@/utils/timeWords';

const STATES: Record<MessageState, { name: IconName; label: string }> = {
  pending: { name: 'time-outline', label: 'Pending' },
  sent: { name: 'checkmark', label: 'Sent' },
  delivered: { name: 'checkmark-done', label: 'Delivered' },
  read: { name: 'checkmark-done-circle', label: 'Read' },
  failed: { name: 'alert-circle', label: 'Failed' },
};

export function MessageStamp({ message, tone }: { message: Message; tone: Tone }): ReactElement {
  const { direction, state, editedAt, createdAt } = message;
  const isOurs = direction === 'out';
  const time = (
    <Text
      variant="caption"
      tone={tone}
      style={[!isOurs && styles.atTheEnd, tone === 'onInverse' && styles.softened]}
    >
      {(editedAt ? 'Edited · ' : '') + clockTime(createdAt)}
    </Text>
  );
  if (!isOurs) return time;
  return (
    <View style={[styles.withState, styles.atTheEnd]}>
      {time}
      <Icon size={16} tone={state === 'failed' ? 'error' : tone} {...STATES[state]} />
    </View>
  );
}

const styles = StyleSheet.create({
  atTheEnd: { marginStart: 'auto', paddingBottom: 1 },
  withState: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  softened: { opacity: 0.75 },
});
