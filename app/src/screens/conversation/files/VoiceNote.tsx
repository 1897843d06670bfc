/** A voice note. Only the one that is being listened to has a player, so starting one stops any other. */
import { setAudioModeAsync, useAudioPlayer, useAudioPlayerStatus } from 'expo-audio';
import { useEffect, useState, type ReactElement } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { create } from 'zustand';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { openFile } from '@/services/files/handOut';
import type { RemoteFile } from '@/services/files/types';
import { radius, size, space, themedStyles } from '@/theme';
import { minutesAndSeconds } from '@/utils/timeWords';
import { attempt } from '../attempt';
import { Badge, DescribedCard, DISC, FileCard } from './FileCard';
import { usePreview } from './usePreview';

const SPEEDS = [1, 1.5, 2];
const STEP_SECONDS = 5;
const SEEK_ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

const useListening = create<{ id: string; url: string } | null>(() => null);

function Player({ file, url }: { file: RemoteFile; url: string }): ReactElement {
  const styles = useStyles();
  const player = useAudioPlayer(url, { updateInterval: 100 });
  const { playing, currentTime, duration, didJustFinish, playbackRate, error } = useAudioPlayerStatus(player);
  const [trackWidth, setTrackWidth] = useState(1);

  useEffect(() => {
    player.play();
    // A row that scrolls back into view must not start playing by itself.
    return () => useListening.setState((current) => (current?.id === file.id ? null : current), true);
  }, [player, file.id]);

  if (error) {
    return (
      <DescribedCard
        icon="open-outline"
        title="Cannot play here"
        detail="Open in another app"
        onPress={() => attempt(() => openFile(file))}
      />
    );
  }

  async function toggle(): Promise<void> {
    if (playing) return player.pause();
    if (didJustFinish || (duration > 0 && currentTime >= duration)) await player.seekTo(0);
    player.play();
  }
  const seek = (seconds: number): void => void player.seekTo(Math.min(Math.max(seconds, 0), duration));
  const seekToTouch = ({ nativeEvent }: GestureResponderEvent): void =>
    seek((nativeEvent.locationX / trackWidth) * duration);
  const speed = SPEEDS.includes(playbackRate) ? playbackRate : 1;
  const nextSpeed = SPEEDS[SPEEDS.indexOf(speed) + 1] ?? 1;
  const time = `${minutesAndSeconds(currentTime)} / ${minutesAndSeconds(duration)}`;

  return (
    <FileCard shape="row">
      <Touchable
        aria-label={playing ? 'Pause voice note' : 'Play voice note'}
        feedback="fade"
        onPress={toggle}
      >
        <Badge icon={playing ? 'pause' : 'play'} />
      </Touchable>
      <View
        accessible
        role="slider"
        aria-label="Position"
        aria-valuemax={Math.round(duration)}
        aria-valuenow={Math.round(currentTime)}
        aria-valuetext={time}
        accessibilityActions={SEEK_ACTIONS}
        onAccessibilityAction={({ nativeEvent }) =>
          seek(currentTime + (nativeEvent.actionName === 'increment' ? STEP_SECONDS : -STEP_SECONDS))
        }
        style={styles.position}
        onLayout={({ nativeEvent }) => setTrackWidth(nativeEvent.layout.width)}
        onStartShouldSetResponder={() => true}
        onResponderMove={seekToTouch}
        onResponderRelease={seekToTouch}
      >
        <View style={styles.track}>
          <View style={[styles.played, { width: `${duration > 0 ? (100 * currentTime) / duration : 0}%` }]} />
        </View>
        <Text variant="caption" tone="secondary">
          {time}
        </Text>
      </View>
      <Touchable
        aria-label={`Speed ${speed}×`}
        style={styles.speed}
        onPress={() => player.setPlaybackRate(nextSpeed, 'high')}
      >
        <Text variant="tag">{speed}×</Text>
      </Touchable>
    </FileCard>
  );
}

async function listenTo(file: RemoteFile): Promise<void> {
  // Staff asked to hear it, so the phone's silent switch does not apply.
  const [url] = await Promise.all([file.freshUrl(), setAudioModeAsync({ playsInSilentMode: true })]);
  useListening.setState({ id: file.id, url }, true);
}

export function VoiceNote({ file }: { file: RemoteFile }): ReactElement {
  const url = useListening((current) => (current?.id === file.id ? current.url : null));
  const { extent } = usePreview(file);
  if (url) return <Player file={file} url={url} />;
  return (
    <DescribedCard
      verb="Play"
      icon="play"
      title="Voice note"
      detail={extent}
      onPress={() => attempt(() => listenTo(file))}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  position: {
    flex: 1,
    minHeight: size.touch,
    justifyContent: 'flex-end',
    gap: space.xs,
    pointerEvents: 'box-only',
  },
  track: { height: space.xs, overflow: 'hidden', borderRadius: radius.xs, backgroundColor: colors.outline },
  played: { height: '100%', backgroundColor: colors.text },
  speed: DISC,
}));
