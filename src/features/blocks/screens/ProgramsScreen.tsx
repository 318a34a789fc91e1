import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { FlatList, View } from 'react-native';
import type { BlockSummary } from '@domain/blocks/schema';
import type { Discipline } from '@domain/disciplines';
import { matcherFor } from '@domain/search';
import { SyncMark } from '@/features/sync';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { ActionSheet } from '@/shared/ui/ActionSheet';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { IconButton } from '@/shared/ui/IconButton';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { SearchField } from '@/shared/ui/SearchField';
import { NewBlockSheet } from '../components/NewBlockSheet';
import { useBlock, useBlocks, useFollowerCount } from '../hooks/blocks';
import { openAssign, useBlockActions } from '../hooks/useBlockActions';
import { useBlockSubtitle } from '../hooks/wording';

const MIN_BLOCKS_FOR_SEARCH = 7;

const DISCIPLINE_ICONS: Record<Discipline, IconName> = {
  bodybuilding: 'body-outline',
  powerlifting: 'barbell-outline',
  weightlifting: 'medal-outline',
  crossfit: 'flame-outline',
  hyrox: 'stopwatch-outline',
  conditioning: 'pulse-outline',
  fitness: 'fitness-outline',
};

const openBlock = (id: string): void => router.navigate(`/block/${id}`);

function BlockRow({
  block,
  followers,
  onMenu,
}: {
  block: BlockSummary;
  followers: number;
  onMenu: () => void;
}): ReactElement {
  const { t } = useLingui();
  const subtitle = useBlockSubtitle();
  const entry = useWaitingEntry(block.id);
  const name = block.title;
  return (
    <ListRow
      title={name}
      subtitle={subtitle(block)}
      leading={
        <View className="h-11 w-11 items-center justify-center rounded-full bg-primary/15">
          <Icon name={DISCIPLINE_ICONS[block.discipline]} tone="primary" />
        </View>
      }
      onPress={() => openBlock(block.id)}
      action={
        <IconButton icon="ellipsis-horizontal" tone="muted" label={t`Options for ${name}`} onPress={onMenu} />
      }
    >
      <View className="flex-row flex-wrap items-center gap-1.5">
        {followers > 0 && (
          <Badge
            variant="secondary"
            icon="people-outline"
            label={t`${plural(followers, { one: '# athlete', other: '# athletes' })}`}
          />
        )}
        {entry && entry.status !== 'pending' ? (
          <Badge variant="error" label={t`Not saved: open it`} />
        ) : (
          <SyncMark id={block.id} />
        )}
      </View>
    </ListRow>
  );
}

function RowMenu({ summary, onClose }: { summary: BlockSummary; onClose: () => void }): ReactElement {
  const { t } = useLingui();
  const blockActions = useBlockActions();
  const whole = useBlock(summary.id).data;
  return (
    <ActionSheet
      title={summary.title}
      onClose={onClose}
      actions={[
        { label: t`Assign`, icon: 'people-outline', onPress: () => openAssign(summary.id) },
        ...blockActions(summary, whole),
      ]}
    />
  );
}

export function ProgramsScreen(): ReactElement {
  const { t } = useLingui();
  const blocks = useBlocks();
  const followersOf = useFollowerCount();
  const [query, setQuery] = useState('');
  const [isCreating, setCreating] = useState(false);
  const [menuFor, setMenuFor] = useState<BlockSummary>();
  const matches = matcherFor(query);

  const drawList = ({ items }: { items: BlockSummary[] }): ReactElement => (
    <FlatList
      data={items.filter(({ title }) => matches(title))}
      keyExtractor={({ id }) => id}
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="gap-2.5 pb-4"
      renderItem={({ item }) => (
        <BlockRow block={item} followers={followersOf(item.id)} onMenu={() => setMenuFor(item)} />
      )}
      ListHeaderComponent={
        <View className="gap-4 pb-1.5">
          <ListRow
            icon="library-outline"
            title={t`Exercise library`}
            onPress={() => router.navigate('/library')}
          />
          {(items.length >= MIN_BLOCKS_FOR_SEARCH || query !== '') && (
            <SearchField label={t`Search blocks`} value={query} onChangeText={setQuery} />
          )}
        </View>
      }
      ListEmptyComponent={
        items.length > 0 ? (
          <EmptyState icon="search-outline" title={t`No block has this name`} />
        ) : (
          <EmptyState
            icon="barbell-outline"
            title={t`Write your first block`}
            hint={t`Type one week, repeat it with rising loads, and assign it.`}
          />
        )
      }
    />
  );

  return (
    <Screen
      isTab
      title={t`Programs`}
      scroll={false}
      footer={<Button icon="add" label={t`New block`} onPress={() => setCreating(true)} />}
    >
      <Loaded from={blocks}>{drawList}</Loaded>
      {isCreating && <NewBlockSheet onCreated={openBlock} onClose={() => setCreating(false)} />}
      {menuFor && <RowMenu summary={menuFor} onClose={() => setMenuFor(undefined)} />}
    </Screen>
  );
}
