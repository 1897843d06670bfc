/** The start of a text, for a row or a card in a list. */
import { shorten } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { size } from '@/theme';
import { Text } from './Text';

/** A little under the average, so that an excerpt fills its lines. What lies past them is laid out for nothing. */
const CHARACTER_WIDTH = 6.5;

export function Excerpt({ text, lines = 2 }: { text: string; lines?: number }): ReactElement {
  const width = Math.min(useWindowDimensions().width, size.column);
  const start = shorten(text, Math.round((lines * width) / CHARACTER_WIDTH));
  return (
    <Text variant="small" tone="secondary" numberOfLines={lines}>
      {start.replace(/\s+/g, ' ').trim()}
    </Text>
  );
}
