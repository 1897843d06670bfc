/** The workspace picker: the first screen of someone with several, and one tap away from every header. */
import type { Membership } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { Banner } from '@/components/Banner';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { EmptyState } from '@/components/EmptyState';
import { Icon } from '@/components/Icon';
import { RowWords } from '@/components/RowWords';
import { Screen } from '@/components/Screen';
import { useIsCramped } from '@/hooks/useLayout';
import { useAccount } from '@/hooks/useWorkspace';
import { openWorkspace } from '@/navigation/actions';
import { space } from '@/theme';
import { ROLE_WORDS } from '@/utils/roleWords';
import { SignOutButton } from '../settings/SignOutButton';
import { useMemberships } from './useMemberships';

export function WorkspacesScreen(): ReactElement {
  const { workspaces, activeId, ended, error, refresh, switchWorkspace } = useMemberships();
  const retry = { label: 'Try again', onPress: refresh };
  return (
    <Screen
      title="Workspaces"
      bare
      back={activeId !== null}
      scroll
      banners={
        <>
          {ended ? <Banner icon="information-circle-outline" message={ended} /> : null}
          {error ? (
            <Banner
              icon="cloud-offline-outline"
              message={error}
              detail="The counts may be out of date."
              action={retry}
            />
          ) : null}
        </>
      }
    >
      {workspaces.length === 0 && (
        <EmptyState
          icon="business-outline"
          message="You are not a member of any workspace. Ask an owner to add you."
          action={retry}
        />
      )}
      <View style={styles.list}>
        {workspaces.map((workspace) => (
          <WorkspaceCard
            key={workspace.id}
            workspace={workspace}
            isActive={workspace.id === activeId}
            onPress={() => (activeId ? openWorkspace : switchWorkspace)(workspace.id)}
          />
        ))}
      </View>
      {activeId === null && <SignOutButton />}
    </Screen>
  );
}

interface WorkspaceCardProps {
  workspace: Membership;
  isActive: boolean;
  onPress: () => void;
}

function WorkspaceCard({ workspace, isActive, onPress }: WorkspaceCardProps): ReactElement {
  const { id, name, role, waitingCount } = workspace;
  const hasFailedSend = useStore(useAccount().outbox.store, ({ items }) =>
    items.some((item) => item.workspaceId === id && item.failure),
  );
  const isCramped = useIsCramped();
  const waiting = `${waitingCount} waiting`;
  return (
    <Card
      aria-label={`${name}, ${ROLE_WORDS[role]}, ${waiting}${hasFailedSend ? ', not sent' : ''}${isActive ? ', current' : ''}`}
      style={styles.card}
      onPress={onPress}
    >
      <View style={isCramped ? styles.stacked : styles.inLine}>
        <RowWords label={name} description={ROLE_WORDS[role]} variant="strong" numberOfLines={2} />
        {hasFailedSend && <Chip label="Not sent" mood="error" />}
        <Chip label={waiting} mood={waitingCount > 0 ? 'accent' : 'neutral'} />
      </View>
      <Icon name={isActive ? 'checkmark' : 'chevron-forward'} size={20} tone={isActive ? 'text' : 'faint'} />
    </Card>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.md },
  inLine: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  stacked: { flex: 1, alignItems: 'flex-start', gap: space.sm },
  card: { flexDirection: 'row', alignItems: 'center' },
});
