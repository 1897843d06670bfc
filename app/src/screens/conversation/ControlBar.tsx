/** The header's second line: the status, and the two buttons that move a conversation on. */
import type { Conversation } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Button } from '@/components/Button';
import { useToastClearance } from '@/components/overlay/useToastClearance';
import { StatusChip } from '@/components/StatusChip';
import { Text } from '@/components/Text';
import { useIsWide } from '@/hooks/useLayout';
import { space, themedStyles } from '@/theme';
import type { Controls } from './useControls';

interface ControlBarProps {
  conversation: Conversation;
  controls: Controls;
}

export function ControlBar({ conversation: { status, contact }, controls }: ControlBarProps): ReactElement {
  const styles = useStyles();
  const isWide = useIsWide();
  const isTight = useWindowDimensions().width < 360;
  const fit = isTight && styles.tightButton;
  const { canTakeOver, canHandBack, isReadOnly, running, latest, run } = controls;
  const settle = status === 'resolved' ? 'reopen' : 'resolve';
  const movesStatus = latest === 'resolve' || latest === 'reopen';
  const onLayout = useToastClearance();
  return (
    <View style={[styles.bar, isTight && styles.tightBar]} onLayout={onLayout}>
      <View style={styles.status}>
        <StatusChip status={status} />
        {isWide && contact.name && contact.phone ? (
          <Text variant="small" tone="secondary" selectable>
            {contact.phone}
          </Text>
        ) : null}
      </View>
      {!isReadOnly && (
        <Button
          kind="quiet"
          compact
          label={settle === 'reopen' ? 'Reopen' : 'Mark resolved'}
          style={fit}
          disabled={movesStatus}
          onPress={() => run(settle)}
        />
      )}
      {canHandBack && (
        <Button
          kind="secondary"
          compact
          label="Hand back to AI"
          style={fit}
          disabled={latest !== null && !movesStatus}
          onPress={() => run('handBack')}
        />
      )}
      {canTakeOver && (
        <Button
          kind={status === 'waiting_human' ? 'accent' : 'primary'}
          compact
          icon="hand-left-outline"
          style={fit}
          label="Take over"
          busy={running === 'takeOver'}
          disabled={latest === 'handBack'}
          onPress={() => run('takeOver')}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: {
    minHeight: 57,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'flex-end',
    gap: space.xs,
    paddingStart: space.lg,
    paddingEnd: space.md,
    paddingVertical: 6,
    borderBottomWidth: 1,
    borderColor: colors.border,
  },
  tightBar: { gap: 0, paddingStart: space.sm, paddingEnd: space.sm },
  tightButton: { paddingHorizontal: space.sm, gap: space.xs },
  status: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: space.md },
}));
