/** The templates that match what follows a "/", just above the composer. */
import type { FieldSources, Template } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Text } from '@/components/Text';
import { HAS_KEYS } from '@/device/keys';
import { radius, space, themedStyles } from '@/theme';
import { TemplateChoices } from './TemplateChoices';
import type { TemplateChoice } from './useTemplateChoice';

interface SlashListProps {
  choice: TemplateChoice;
  sources: FieldSources;
  onPick: (template: Template) => void;
}

/** With the keyboard open too, this leaves the customer's last message in view. */
const SHARE_OF_WINDOW = 0.26;

export function SlashList(props: SlashListProps): ReactElement {
  const styles = useStyles();
  const { height } = useWindowDimensions();
  return (
    <View
      role="group"
      aria-label="Matching templates"
      style={[styles.box, { maxHeight: height * SHARE_OF_WINDOW }]}
    >
      {props.choice.matches.length > 0 ? (
        <TemplateChoices {...props} lines={1} marksActive={HAS_KEYS} />
      ) : (
        <Text role="status" variant="small" tone="secondary" style={styles.none}>
          No template matches.
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  box: { overflow: 'hidden', borderRadius: radius.md, borderWidth: 1, borderColor: colors.outline },
  none: { paddingHorizontal: space.lg, paddingVertical: space.md },
}));
