/** Holds what is in view still while rows come and go above it. Its first child is a header, which may move. */
import type { ReactElement, RefObject } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

export interface SteadyScrollViewProps extends ScrollViewProps {
  scrollRef: RefObject<ScrollView | null>;
}

const BELOW_THE_HEADER = { minIndexForVisible: 1 };

export function SteadyScrollView({ scrollRef, ...props }: SteadyScrollViewProps): ReactElement {
  return <ScrollView ref={scrollRef} maintainVisibleContentPosition={BELOW_THE_HEADER} {...props} />;
}
