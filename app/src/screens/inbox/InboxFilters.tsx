/** Search, the "Mine" switch and the four tabs. Keystrokes stay in here until the typing pauses. */
import debounce from 'lodash.debounce';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/Icon';
import { SearchPill } from '@/components/SearchPill';
import { STATUS_WORDS } from '@/components/StatusChip';
import { Tabs } from '@/components/Tabs';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useCounts } from '@/hooks/useWorkspace';
import type { InboxFilter } from '@/sync/inboxView';
import { radius, size, space, themedStyles } from '@/theme';

const TABS = ['all', 'waiting_human', 'open', 'resolved'] as const;
const TYPING_PAUSE_MS = 250;

interface InboxFiltersProps {
  filter: InboxFilter;
  onChange: (change: Partial<InboxFilter>) => void;
}

export function InboxFilters({ filter: { tab, mine, search }, onChange }: InboxFiltersProps): ReactElement {
  const styles = useStyles();
  const counts = useCounts();
  const [typed, setTyped] = useState(search);
  const searchSoon = useMemo(
    () => debounce((text: string) => onChange({ search: text.trim() }), TYPING_PAUSE_MS),
    [onChange],
  );
  useEffect(() => searchSoon.cancel, [searchSoon]);

  function type(text: string): void {
    setTyped(text);
    searchSoon(text);
    if (text === '') searchSoon.flush();
  }

  const tone = mine ? 'onInverse' : 'secondary';
  return (
    <>
      <View style={styles.bar}>
        <SearchPill
          value={typed}
          placeholder="Name or number"
          style={styles.search}
          onChangeText={type}
          onSubmitEditing={searchSoon.flush}
        />
        <Touchable
          role="switch"
          aria-label="Mine"
          aria-checked={mine}
          feedback={mine ? 'fade' : 'shade'}
          style={[styles.mine, mine && styles.on]}
          onPress={() => onChange({ mine: !mine })}
        >
          <Icon name={mine ? 'person' : 'person-outline'} size={16} tone={tone} />
          <Text variant="label" tone={tone}>
            Mine
          </Text>
        </Touchable>
      </View>
      <Tabs
        selected={tab}
        onSelect={(key) => onChange({ tab: key })}
        tabs={TABS.map((key) => ({
          key,
          label: key === 'all' ? 'All' : STATUS_WORDS[key],
          count: counts?.[key],
          urgent: key === 'waiting_human',
        }))}
      />
    </>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingTop: space.md,
    paddingBottom: space.xs,
  },
  search: { flex: 1 },
  mine: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: 14,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: colors.outline,
  },
  on: { backgroundColor: colors.inverse, borderColor: colors.inverse },
}));
