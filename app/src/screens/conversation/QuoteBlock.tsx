/** The message that another one answers: inside a bubble, and above the composer. */
import type { Sender } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/Text';
import { space, useTheme, type Tone } from '@/theme';
import { withoutMarks } from '@/utils/whatsAppMarks';

const AUTHORS: Record<Sender, string> = { customer: 'Customer', ai: 'AI', staff: 'Staff' };

interface QuoteBlockProps {
  quote: { sender: Sender; preview: string };
  tone: Tone;
}

export function QuoteBlock({ quote, tone }: QuoteBlockProps): ReactElement {
  const { colors } = useTheme();
  return (
    <View style={[styles.quote, { borderColor: colors[tone] }]}>
      <Text variant="tag" tone={tone}>
        {AUTHORS[quote.sender]}
      </Text>
      <Text variant="small" tone={tone} numberOfLines={2}>
        {withoutMarks(quote.preview)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  quote: { flexShrink: 1, marginVertical: space.xxs, paddingStart: space.sm, borderStartWidth: 2 },
});
