/** The list to pick from, in the sheet and above the composer. Bodies show with the names already in them. */
import { fillTemplate, type FieldSources, type Template } from '@staff-console/protocol';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { FlatList } from 'react-native';
import { Touchable } from '@/components/Touchable';
import { radius, space, themedStyles } from '@/theme';
import { TemplateSummary } from './TemplateSummary';
import type { TemplateChoice } from './useTemplateChoice';

interface TemplateChoicesProps {
  choice: TemplateChoice;
  sources: FieldSources;
  lines: number;
  /** Marks the row that Enter would insert. */
  marksActive: boolean;
  onPick: (template: Template) => void;
}

/** A key of the search then changes the rows' words, and builds no new rows. */
const byPlace = (_template: Template, index: number): string => String(index);

export function TemplateChoices({
  choice,
  sources,
  lines,
  marksActive,
  onPick,
}: TemplateChoicesProps): ReactElement {
  const styles = useStyles();
  const list = useRef<FlatList<Template>>(null);
  const [isScrolled, setScrolled] = useState(false);
  const { query, matches, activeIndex } = choice;

  useEffect(() => {
    if (activeIndex === 0) list.current?.scrollToOffset({ offset: 0, animated: false });
    else list.current?.scrollToIndex({ index: activeIndex, viewPosition: 0.5, animated: false });
  }, [activeIndex, query]);

  return (
    <FlatList
      ref={list}
      testID="template-choices"
      data={matches}
      extraData={activeIndex}
      keyboardShouldPersistTaps="always"
      keyExtractor={byPlace}
      initialNumToRender={8}
      // A key waits for every drawn row, so none is drawn out of view until the list is scrolled.
      windowSize={isScrolled ? 3 : 1}
      onScroll={({ nativeEvent }) => setScrolled(nativeEvent.contentOffset.y > 0)}
      contentContainerStyle={styles.list}
      onScrollToIndexFailed={({ index, averageItemLength }) =>
        list.current?.scrollToOffset({ offset: index * averageItemLength, animated: false })
      }
      renderItem={({ item, index }) => {
        const isActive = marksActive && index === activeIndex;
        return (
          <Touchable
            aria-current={isActive}
            style={[styles.row, isActive && styles.active]}
            onPress={() => onPick(item)}
          >
            <TemplateSummary title={item.title} body={fillTemplate(item.body, sources).text} lines={lines} />
          </Touchable>
        );
      }}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  list: { padding: space.xs },
  row: { paddingHorizontal: space.md, paddingVertical: space.sm, borderRadius: radius.sm },
  active: { backgroundColor: colors.selected },
}));
