/** The sheet behind the composer's Templates button. */
import { LIMITS, type FieldSources, type Template } from '@staff-console/protocol';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/Button';
import { SearchPill } from '@/components/SearchPill';
import { Sheet } from '@/components/Sheet';
import { HAS_KEYS } from '@/device/keys';
import type { CachedList } from '@/hooks/useCachedList';
import { useIsWide } from '@/hooks/useLayout';
import type { UseCounts } from '@/templates/search';
import { space } from '@/theme';
import { TemplateChoices } from './TemplateChoices';
import { NoMatch, TemplatesGate } from './TemplatesGate';
import { plainKeyOf, useTemplateChoice } from './useTemplateChoice';

type Outcome = 'picked' | 'create' | 'cancelled';

interface TemplatePickerProps {
  list: CachedList<Template>;
  uses: UseCounts;
  sources: FieldSources;
  onPick: (template: Template) => void;
  /** Once the sheet has gone. */
  onClosed: (outcome: Outcome) => void;
}

/** Its own component, so that a key does not render the sheet around it. */
function TemplateSearch({
  list,
  uses,
  sources,
  onPick,
}: Omit<TemplatePickerProps, 'onClosed'>): ReactElement {
  const [query, setQuery] = useState('');
  // The pick itself counts as a use, which must not reorder the rows as they leave.
  const [usesAtOpening] = useState(uses);
  const choice = useTemplateChoice(list.items, query, usesAtOpening);
  // On a phone the keyboard would cover the list, and most picks need no search.
  const startsInSearch = useIsWide() && HAS_KEYS;
  return (
    <>
      <SearchPill
        value={query}
        maxLength={LIMITS.searchCharacters}
        autoFocus={startsInSearch}
        style={styles.search}
        onChangeText={setQuery}
        onKeyPress={(event) => {
          const key = plainKeyOf(event);
          if (HAS_KEYS && key === 'Enter' && choice.active) onPick(choice.active);
          if (key === 'Enter' || choice.moveBy(key)) event.preventDefault();
        }}
      />
      {choice.matches.length === 0 ? (
        <NoMatch query={query} />
      ) : (
        <TemplateChoices
          choice={choice}
          sources={sources}
          lines={2}
          marksActive={HAS_KEYS && (startsInSearch || query !== '' || choice.activeIndex > 0)}
          onPick={onPick}
        />
      )}
    </>
  );
}

export function TemplatePicker({ list, uses, sources, onPick, onClosed }: TemplatePickerProps): ReactElement {
  const [outcome, setOutcome] = useState<Outcome | null>(null);
  const hasPicked = useRef(false);

  function pick(template: Template): void {
    if (hasPicked.current) return;
    hasPicked.current = true;
    onPick(template);
    setOutcome('picked');
  }

  return (
    <Sheet
      fill
      visible={outcome === null}
      title="Templates"
      onClose={() => setOutcome(outcome ?? 'cancelled')}
      onClosed={() => onClosed(outcome ?? 'cancelled')}
    >
      <TemplatesGate
        list={list}
        ownerActions={<Button label="New template" onPress={() => setOutcome('create')} />}
      >
        <TemplateSearch list={list} uses={uses} sources={sources} onPick={pick} />
      </TemplatesGate>
    </Sheet>
  );
}

const styles = StyleSheet.create({ search: { marginHorizontal: space.lg, marginBottom: space.sm } });
