/** A template as a customer would see it on WhatsApp. */
import { fillTemplate } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { FormattedText } from '@/components/FormattedText';
import { Text } from '@/components/Text';
import { radius, space, themedStyles } from '@/theme';
import { useFieldSources } from './useTemplates';

const EXAMPLE_CUSTOMER = 'Maya Patel';

export function TemplatePreview({ body }: { body: string }): ReactElement {
  const styles = useStyles();
  const { text, fields } = fillTemplate(body, useFieldSources(EXAMPLE_CUSTOMER));
  const open = [...new Set(fields.map(({ start, end }) => text.slice(start, end)))];
  return (
    <View role="group" aria-label="Preview" style={styles.preview}>
      <Text variant="label">Preview</Text>
      <View style={styles.bubble}>
        <FormattedText text={text} />
      </View>
      <Text variant="small" tone="faint">
        As a customer named {EXAMPLE_CUSTOMER} would see it.
        {open.length > 0 && ` Staff fill in ${open.join(', ')} before sending.`}
      </Text>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  preview: { gap: space.sm },
  bubble: {
    alignSelf: 'flex-start',
    maxWidth: '90%',
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.lg,
    borderBottomStartRadius: radius.sm,
    backgroundColor: colors.surface,
  },
}));
