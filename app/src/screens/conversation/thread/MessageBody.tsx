/** What a bubble holds: its context, its quote, its content and its stamp. */
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FormattedText } from '@/components/FormattedText';
import { Icon, type IconName } from '@/components/Icon';
import { Text } from '@/components/Text';
import type { MessageEntry } from '@/sync/threadEntries';
import { space, type Tone } from '@/theme';
import { MessageFile, hasFile } from '../files/MessageFile';
import { QuoteBlock } from '../QuoteBlock';
import { MessageStamp } from './MessageStamp';

function Aside({ icon, words, tone }: { icon: IconName; words: string; tone: Tone }): ReactElement {
  return (
    <View style={styles.aside}>
      <Icon name={icon} size={14} tone={tone} />
      <Text variant="caption" tone={tone} style={styles.text}>
        {words}
      </Text>
    </View>
  );
}

interface MessageBodyProps {
  entry: MessageEntry;
  /** In the dark bubble of staff, everything takes the one tone that reads there. */
  inverted: boolean;
  onLongPress: () => void;
}

export function MessageBody({ entry, inverted, onLongPress }: MessageBodyProps): ReactElement {
  const { message } = entry;
  const { type, text, annotation, quote, sources, deletedAt } = message;
  const quiet: Tone = inverted ? 'onInverse' : 'secondary';
  const isVoid = deletedAt !== null || (message.state === 'failed' && !entry.failure);
  const tone: Tone = inverted || isVoid ? quiet : 'text';
  const titles = [...new Set(sources.map(({ title }) => title))].join(', ');
  const words = text ? <FormattedText text={text} tone={tone} style={styles.text} /> : null;
  return (
    <>
      {deletedAt && <Aside icon="ban-outline" words="Deleted by the sender" tone={quiet} />}
      {annotation ? <Aside icon="arrow-redo-outline" words={annotation} tone={quiet} /> : null}
      {quote && <QuoteBlock quote={quote} tone={quiet} />}
      {hasFile(message) && (
        <View style={styles.file}>
          <MessageFile message={message} unsent={entry.unsent} onLongPress={onLongPress} />
        </View>
      )}
      <View style={styles.flow}>
        {words && type === 'other' ? (
          <View style={styles.content}>
            <View style={styles.kind}>
              <Icon name="information-circle-outline" size={18} tone={quiet} />
            </View>
            {words}
          </View>
        ) : (
          words
        )}
        {titles === '' && <MessageStamp message={message} tone={quiet} />}
      </View>
      {titles !== '' && (
        <View style={styles.flow}>
          <Aside icon="book-outline" words={`From ${titles}`} tone={quiet} />
          <MessageStamp message={message} tone={quiet} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  // The stamp shares a short message's line, and drops under a long one.
  flow: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end', columnGap: space.md },
  content: { flexDirection: 'row', flexShrink: 1, flexGrow: 1, gap: 6 },
  // A file reaches nearer to the bubble's edge than words do.
  file: { marginHorizontal: -10, marginTop: -5 },
  kind: { paddingTop: space.xxs },
  text: { flexShrink: 1, flexGrow: 1, minWidth: 0 },
  aside: { flexDirection: 'row', alignItems: 'center', flexShrink: 1, gap: space.xs, paddingBottom: 1 },
});
