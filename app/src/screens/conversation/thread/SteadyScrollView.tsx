/** Holds what is in view still while rows come and go above it. Its first child is a header, which may move. */
import type { ReactElement, RefObject } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

export interface SteadyScrollViewProps extends ScrollViewProps {
  scrollRef: RefObject<ScrollView | null>;
  /** It is about to be scrolled to its end. A browser does that before the paint, and so need not hold still. */
  follows: boolean;
}

const BELOW_THE_HEADER = { minIndexForVisible: 1 };

export function SteadyScrollView({ scrollRef, follows, ...props }: SteadyScrollViewProps): ReactElement {
  return <ScrollView ref={scrollRef} maintainVisibleContentPosition={BELOW_THE_HEADER} {...props} />;
}
