/** Shows what a file would add, and why a row would not be added, before anything is imported. */
import { LIMITS } from '@staff-console/protocol';
import { useMemo, useState, type ReactElement } from 'react';
import { FlatList, View } from 'react-native';
import { importTemplates } from '@/api/templates';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { Chip } from '@/components/Chip';
import { toast } from '@/components/dialogs';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { useAttempt } from '@/hooks/useAttempt';
import { useApi } from '@/hooks/useWorkspace';
import { planImport, type PlannedRow } from '@/templates/importPlan';
import { space, themedStyles } from '@/theme';
import { countOf } from '@/utils/countWords';
import type { ReadFile } from './csvFiles';
import { TemplateSummary } from './TemplateSummary';
import { useTemplates } from './useTemplates';

/** In the order of the list: what needs the owner's attention comes first. */
const OUTCOMES = [
  { outcome: 'refused', words: 'refused', mood: 'error' },
  { outcome: 'new', words: 'new', mood: 'success' },
  { outcome: 'known', words: 'skipped', mood: 'neutral' },
] as const;

export function ImportPreview({ file, onClosed }: { file: ReadFile; onClosed: () => void }): ReactElement {
  const styles = useStyles();
  const api = useApi();
  const { items, refresh } = useTemplates();
  const [visible, setVisible] = useState(true);
  const importing = useAttempt();
  // Held while importing, or the import's own event would turn every row into "skipped".
  const [beforeImport, setBeforeImport] = useState(items);
  const isStarted = importing.busy || !visible;
  const existing = isStarted ? beforeImport : items;
  const plan = useMemo(() => planImport(file.rows, existing), [file, existing]);
  const rowsOf = (outcome: PlannedRow['outcome']): PlannedRow[] =>
    plan.filter((row) => row.outcome === outcome);
  const fresh = rowsOf('new');
  const room = LIMITS.templatesPerWorkspace - existing.length;
  const problem =
    fresh.length > room
      ? `There is room for ${countOf(room, 'more template')}. Delete some here, or take rows out of the file.`
      : importing.error;

  async function runImport(): Promise<void> {
    setBeforeImport(items);
    await importing.run(async () => {
      const { added } = await importTemplates(api, fresh);
      void refresh();
      setVisible(false);
      toast(`${countOf(added, 'template')} imported`);
    });
  }

  return (
    <Sheet
      fill
      visible={visible}
      title="Import templates"
      onClose={() => setVisible(false)}
      onClosed={onClosed}
      footer={
        <View style={styles.footer}>
          {problem && <Banner inset mood="error" message={problem} />}
          <Button
            label={fresh.length > 0 ? `Import ${countOf(fresh.length, 'template')}` : 'Nothing new to import'}
            disabled={fresh.length === 0 || fresh.length > room}
            busy={importing.busy}
            onPress={runImport}
          />
        </View>
      }
    >
      <View style={styles.summary}>
        <Text tone="secondary" variant="small" numberOfLines={1}>
          {file.name}
        </Text>
        <View style={styles.counts}>
          {OUTCOMES.map(({ outcome, words, mood }) => {
            const { length } = rowsOf(outcome);
            return (
              length > 0 && (
                <Chip key={outcome} mood={mood} label={`${length.toLocaleString('en')} ${words}`} />
              )
            );
          })}
        </View>
      </View>
      <FlatList
        tabIndex={0}
        data={OUTCOMES.flatMap(({ outcome }) => rowsOf(outcome))}
        keyExtractor={({ row }) => String(row)}
        renderItem={({ item }) => (
          <View style={styles.row}>
            <Text variant="tag" tone={item.outcome === 'refused' ? 'error' : 'faint'}>
              Row {item.row} · {item.note ?? 'New'}
            </Text>
            <TemplateSummary title={item.title} body={item.body} />
          </View>
        )}
      />
    </Sheet>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  summary: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.lg },
  counts: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  row: {
    gap: space.xs,
    marginHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colors.border,
  },
  footer: { flex: 1, gap: space.sm },
}));
