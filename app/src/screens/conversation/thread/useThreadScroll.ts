/**
 * Moves the drawn stretch along with the reader, and keeps the newest message in view through arrivals and the
 * keyboard until they scroll back.
 */
import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState, type RefObject } from 'react';
import { useWindowDimensions, type ScrollView, type ScrollViewProps } from 'react-native';
import { size } from '@/theme';
import type { Row } from './rows';
import { carriedOver, isNear, newestOf, stepped, type Stretch } from './stretch';

const NEAR_THE_END = 48;
/** The header, the control bar and the composer. */
const AROUND_THE_THREAD = 3 * size.header;

interface ThreadScroll {
  stretch: Stretch;
  isFollowing: boolean;
  showNewest: () => void;
  scrollProps: Pick<ScrollViewProps, 'onScroll' | 'onLayout' | 'onContentSizeChange'>;
}

export function useThreadScroll(
  list: RefObject<ScrollView | null>,
  rows: readonly Row[],
  loadOlder: (() => unknown) | null,
): ThreadScroll {
  const { width, height } = useWindowDimensions();
  const room = {
    width: Math.min(width, size.column),
    height: Math.max(height - AROUND_THE_THREAD, height / 2),
  };
  const [isFollowing, setFollowing] = useState(true);
  const [kept, keep] = useState(() => newestOf(rows, room));
  const stretch = carriedOver(kept, rows, isFollowing, room);
  if (stretch !== kept) keep(stretch);
  const last = useRef({ follows: true, above: 0, below: 0, height: 0 });
  /** The page above this row was asked for. If that failed, scrolling on the spot does not ask again. */
  const askedAbove = useRef<string>(undefined);

  function step(above: number): void {
    const next = stepped(stretch, above, last.current.below, room);
    if (next !== stretch) keep(next);
    const top = loadOlder && stretch.start === 0 && isNear(above, room) ? rows[0]?.key : undefined;
    if (top && top !== askedAbove.current) loadOlder?.();
    askedAbove.current = top;
  }

  function follow(): void {
    if (last.current.follows) list.current?.scrollToEnd({ animated: false });
  }

  // Before the paint, so that a new last row shows in the frame that draws it.
  const onDrawn = useEffectEvent(follow);
  useLayoutEffect(() => onDrawn(), [stretch]);
  // A reader who waits at an end has nowhere to scroll until more is drawn.
  const onRowsChanged = useEffectEvent(() => last.current.height > 0 && step(last.current.above));
  useEffect(() => void onRowsChanged(), [rows]);

  return {
    stretch,
    isFollowing,
    showNewest() {
      last.current.follows = true;
      setFollowing(true);
      follow();
    },
    scrollProps: {
      onLayout: follow,
      onContentSizeChange(_width, contentHeight) {
        follow();
        if (!last.current.follows) last.current.below += contentHeight - last.current.height;
        last.current.height = contentHeight;
        // Rows that do not fill the room bring no scroll event.
        if (contentHeight < height) step(0);
      },
      onScroll({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) {
        const above = contentOffset.y;
        const below = contentSize.height - layoutMeasurement.height - above;
        // A gap also opens below when a message arrives, and `above` also falls when rows are let go.
        // Only a reader who scrolls back does both.
        const scrolledBack = above < last.current.above && below > last.current.below;
        const isAtTheEnd = below <= NEAR_THE_END && stretch.end === rows.length;
        const follows = isAtTheEnd || (last.current.follows && !scrolledBack);
        last.current = { follows, above, below, height: contentSize.height };
        setFollowing(follows);
        step(above);
      },
    },
  };
}
