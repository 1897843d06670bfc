/** Marks messages read once they are really on screen, and counts those that came while the reader was elsewhere. */
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import type { ShownThread } from '../useThread';

function watchAppState(onChange: () => void): () => void {
  const listener = AppState.addEventListener('change', onChange);
  return () => listener.remove();
}

const isInBackground = (): boolean => AppState.currentState === 'background';

export function useReading(
  { messages, isCurrent }: ShownThread,
  isFollowing: boolean,
  markRead: (position: number) => void,
): number {
  const isFocused = useIsFocused();
  const isAway = useSyncExternalStore(watchAppState, isInBackground);
  const newest = messages.at(-1)?.position ?? 0;
  const [seen, setSeen] = useState(0);
  if (isFollowing && isFocused && !isAway && newest > seen) setSeen(newest);
  // A thread from the cache may lack messages below its newest, and those have not been read.
  useEffect(() => {
    if (isCurrent) markRead(seen);
  }, [isCurrent, markRead, seen]);
  return messages.length - 1 - messages.findLastIndex(({ position }) => position <= seen);
}
