/** The rows between messages: days, activity, "new messages", and who speaks next. */
import type { Activity, Message } from '@staff-console/protocol';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { useServerNow } from '@/hooks/useServerNow';
import { radius, space, themedStyles, type Tone } from '@/theme';
import { countOf } from '@/utils/countWords';
import { MINUTE, clockTime, dayName } from '@/utils/timeWords';
import { useThreadScope } from './scope';
import { activityWords, senderName } from './words';

function Rule({ words, tone, strong }: { words: string; tone: Tone; strong?: boolean }): ReactElement {
  const styles = useStyles();
  const stroke = <View style={[styles.stroke, strong && styles.strong]} />;
  return (
    <View style={styles.rule}>
      {stroke}
      <Text variant={strong ? 'tag' : 'caption'} tone={tone} style={styles.label}>
        {words}
      </Text>
      {stroke}
    </View>
  );
}

export const DayLine = memo(function DayLine({ at }: { at: number }): ReactElement {
  return <Rule words={dayName(at, useServerNow(MINUTE))} tone="text" />;
});

export const UnreadLine = memo(function UnreadLine({ count }: { count: number }): ReactElement {
  return <Rule strong words={countOf(count, 'new message')} tone="text" />;
});

export const ActivityLine = memo(function ActivityLine({ activity }: { activity: Activity }): ReactElement {
  const styles = useStyles();
  const { kind, reason, createdAt } = activity;
  const words = `${activityWords(activity)} · ${clockTime(createdAt)}`;
  return (
    <View>
      <Rule words={words} tone={kind === 'escalated' || kind === 'passed_to_team' ? 'accent' : 'faint'} />
      {kind === 'passed_to_team' && reason ? (
        <View style={styles.note}>
          <Text variant="tag" tone="accent">
            Note, for staff only
          </Text>
          <Text variant="small" selectable>
            {reason}
          </Text>
        </View>
      ) : null}
    </View>
  );
});

export const SenderLine = memo(function SenderLine({ message }: { message: Message }): ReactElement {
  const styles = useStyles();
  const { customerName } = useThreadScope();
  return (
    // Each message names its sender to a screen reader.
    <View aria-hidden style={[styles.sender, message.sender !== 'customer' && styles.ours]}>
      {message.sender === 'ai' && <Icon name="sparkles" size={12} tone="secondary" />}
      <Text variant="tag" tone="secondary" numberOfLines={1} style={styles.label}>
        {senderName(message, customerName)}
      </Text>
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  rule: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingTop: space.lg, paddingBottom: 2 },
  stroke: { flexGrow: 1, minWidth: space.md, height: 1, backgroundColor: colors.border },
  strong: { backgroundColor: colors.faint },
  label: { flexShrink: 1, textAlign: 'center' },
  note: {
    alignSelf: 'center',
    maxWidth: '90%',
    gap: space.xxs,
    marginTop: space.sm,
    padding: space.md,
    borderRadius: radius.md,
    backgroundColor: colors.accentWash,
  },
  sender: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingTop: space.md,
    paddingBottom: space.xxs,
    paddingHorizontal: space.xs,
  },
  ours: { justifyContent: 'flex-end' },
}));
