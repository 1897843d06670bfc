/** A template's title over the start of its body, as every list shows it. */
import { shorten, type TemplateInput } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Text } from '@/components/Text';
import { size, space } from '@/theme';

/** A little under the average, so that an excerpt fills its lines. What lies past them is laid out for nothing. */
const CHARACTER_WIDTH = 6.5;

export function TemplateSummary({
  title,
  body,
  lines = 2,
}: TemplateInput & { lines?: number }): ReactElement {
  const width = Math.min(useWindowDimensions().width, size.column);
  const excerpt = shorten(body, Math.round((lines * width) / CHARACTER_WIDTH));
  return (
    <View style={styles.words}>
      <Text variant="strong" numberOfLines={1}>
        {title}
      </Text>
      <Text variant="small" tone="secondary" numberOfLines={lines}>
        {excerpt.replace(/\s+/g, ' ').trim()}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ words: { gap: space.xxs } });
