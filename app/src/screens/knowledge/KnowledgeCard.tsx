/** One knowledge item: its type, title, first words, status and time, and after a failure the reason and Retry. */
import type { KnowledgeItem } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner } from '@/components/Banner';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { Excerpt } from '@/components/Excerpt';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useAttempt } from '@/hooks/useAttempt';
import { space } from '@/theme';
import { listTime } from '@/utils/timeWords';
import { KNOWLEDGE_TYPES } from './knowledgeTypes';

const STATUS_CHIPS = {
  processing: { label: 'Processing', mood: 'neutral' },
  ready: { label: 'Ready', mood: 'success' },
  failed: { label: 'Failed', mood: 'error' },
} as const;

interface KnowledgeCardProps {
  item: KnowledgeItem;
  now: number;
  onOpen: () => void;
  onRetry: () => Promise<void>;
}

export function KnowledgeCard({ item, now, onOpen, onRetry }: KnowledgeCardProps): ReactElement {
  const retrying = useAttempt();
  const type = KNOWLEDGE_TYPES[item.type];
  const chip = STATUS_CHIPS[item.status];
  const source = item.url ?? item.fileName ?? item.body;
  const updated = `Updated ${listTime(item.updatedAt, now).replace('Yesterday', 'yesterday')}`;
  return (
    <Card style={styles.card}>
      <Touchable
        aria-label={`${item.title}, ${updated}, ${chip.label}, ${type.label}`}
        style={styles.row}
        onPress={onOpen}
      >
        <Icon name={type.icon} tone="secondary" />
        <View style={styles.words}>
          <Text variant="strong" numberOfLines={2}>
            {item.title}
          </Text>
          {source && source !== item.title ? <Excerpt text={source} /> : null}
          <View style={styles.facts}>
            <Chip {...chip} />
            <Text variant="caption" tone="faint">
              {updated}
            </Text>
          </View>
        </View>
      </Touchable>
      {item.status === 'failed' && (
        <Banner
          mood="error"
          message={item.error ?? 'This could not be read.'}
          detail={retrying.error ?? undefined}
          action={{ label: 'Retry', onPress: () => retrying.run(onRetry) }}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0, overflow: 'hidden' },
  row: { flexDirection: 'row', gap: space.md, padding: space.lg },
  words: { flex: 1, gap: space.xxs },
  facts: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm, marginTop: space.xs },
});
