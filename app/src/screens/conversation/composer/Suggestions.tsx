/** The passages that came nearest to a question which the AI handed over. A tap puts one into the composer. */
import type { Suggestion } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { Icon } from '@/components/Icon';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { radius, space, themedStyles } from '@/theme';

interface SuggestionsProps {
  suggestions: readonly Suggestion[];
  onPick: (text: string) => void;
  onHide: () => void;
}

export function Suggestions({ suggestions, onPick, onHide }: SuggestionsProps): ReactElement {
  const styles = useStyles();
  return (
    <View role="group" aria-label="Suggestions" style={styles.strip}>
      <ScrollView horizontal keyboardShouldPersistTaps="always" contentContainerStyle={styles.cards}>
        {suggestions.map(({ title, text }, index) => (
          <Touchable key={index} style={styles.card} onPress={() => onPick(text)}>
            <View style={styles.source}>
              <Icon name="bulb-outline" size={13} />
              <Text variant="tag" numberOfLines={1} style={styles.title}>
                {title}
              </Text>
            </View>
            <Text variant="caption" tone="secondary" numberOfLines={2}>
              {text}
            </Text>
          </Touchable>
        ))}
      </ScrollView>
      <IconButton icon="close" iconSize={20} tone="secondary" label="Hide suggestions" onPress={onHide} />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  strip: { flexDirection: 'row', alignItems: 'center' },
  cards: { gap: space.sm },
  card: {
    width: 224,
    gap: space.xxs,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.panel,
  },
  source: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  title: { flex: 1 },
}));
