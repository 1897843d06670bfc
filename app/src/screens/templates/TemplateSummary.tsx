/** A template's title over the start of its body, as every list shows it. */
import type { TemplateInput } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Excerpt } from '@/components/Excerpt';
import { Text } from '@/components/Text';
import { space } from '@/theme';

export function TemplateSummary({ title, body, lines }: TemplateInput & { lines?: number }): ReactElement {
  return (
    <View style={styles.words}>
      <Text variant="strong" numberOfLines={1}>
        {title}
      </Text>
      <Excerpt text={body} lines={lines} />
    </View>
  );
}

const styles = StyleSheet.create({ words: { gap: space.xxs } });
