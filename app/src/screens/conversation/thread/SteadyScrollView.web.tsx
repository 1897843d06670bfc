/** A browser's own scroll anchoring gives up at the very top, and Safari has none. This makes up what it leaves. */
import { Component, type ReactElement } from 'react';
import { ScrollView, StyleSheet, type ViewStyle } from 'react-native';
import type { SteadyScrollViewProps } from './SteadyScrollView';

interface Anchor {
  scroller: Element;
  row: Element;
  top: number;
}

/** A class, because no hook runs just before the page changes. */
export class SteadyScrollView extends Component<SteadyScrollViewProps, object, Anchor | null> {
  override getSnapshotBeforeUpdate(): Anchor | null {
    const scroller: Element | undefined = this.props.scrollRef.current?.getScrollableNode();
    if (!scroller || this.props.follows) return null;
    const [, ...rows] = Array.from(scroller.firstElementChild?.children ?? []);
    const edge = scroller.getBoundingClientRect().top;
    const row = rows.find((element) => element.getBoundingClientRect().bottom > edge);
    return row ? { scroller, row, top: row.getBoundingClientRect().top } : null;
  }

  override componentDidUpdate(_props: unknown, _state: unknown, anchor: Anchor | null): void {
    if (!anchor?.row.isConnected) return;
    const moved = Math.round(anchor.row.getBoundingClientRect().top - anchor.top);
    if (moved !== 0) anchor.scroller.scrollTop += moved;
  }

  override render(): ReactElement {
    const { scrollRef, follows, contentContainerStyle, ...props } = this.props;
    return (
      <ScrollView ref={scrollRef} contentContainerStyle={[contentContainerStyle, styles.rows]} {...props} />
    );
  }
}

// A flex box would lay out every row again for each new one.
const styles = StyleSheet.create({ rows: { display: 'block' } as unknown as ViewStyle });
