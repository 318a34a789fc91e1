import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import type { BlockSummary } from '@domain/blocks/schema';
import { matcherFor } from '@domain/search';
import { NewBlockSheet, useBlocks, useBlockSubtitle, useFollowerCount } from '@/features/blocks';
import { SyncMark } from '@/features/sync';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { DeskPage } from '@/shared/ui/DeskPage';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { SearchField } from '@/shared/ui/SearchField';
import { ShowMore } from '@/shared/ui/ShowMore';

const BLOCKS_PER_PAGE = 24;

const openGrid = (id: string): void => router.navigate(`/dashboard/programming/${id}`);

function BlockCards({ blocks }: { blocks: BlockSummary[] }): ReactElement {
  const { t } = useLingui();
  const subtitle = useBlockSubtitle();
  const followersOf = useFollowerCount();
  if (blocks.length === 0) return <EmptyState icon="search-outline" title={t`No block has this name`} />;
  return (
    <div className="grid grid-cols-[repeat(auto-fill,minmax(min(100%,20rem),1fr))] gap-2.5">
      {blocks.map((block) => {
        const followers = followersOf(block.id);
        return (
          <ListRow
            key={block.id}
            icon="grid-outline"
            title={block.title}
            subtitle={subtitle(block)}
            action={<SyncMark id={block.id} />}
            onPress={() => openGrid(block.id)}
          >
            <View className="flex-row pt-1">
              <Badge
                variant={followers > 0 ? 'secondary' : 'muted'}
                label={
                  followers > 0
                    ? t`${plural(followers, { one: '# athlete', other: '# athletes' })}`
                    : t`Not assigned`
                }
              />
            </View>
          </ListRow>
        );
      })}
    </div>
  );
}

export function ProgrammingScreen(): ReactElement {
  const { t } = useLingui();
  const blocks = useBlocks();
  const [query, setQuery] = useState('');
  const [isCreating, setCreating] = useState(false);
  const matches = matcherFor(query);
  const actions = (
    <>
      <SearchField className="w-64 shrink" label={t`Search blocks`} value={query} onChangeText={setQuery} />
      <Button
        compact
        variant="secondary"
        icon="library-outline"
        label={t`Exercise library`}
        onPress={() => router.navigate('/library')}
      />
      <Button compact icon="add" label={t`New block`} onPress={() => setCreating(true)} />
    </>
  );
  return (
    <DeskPage title={t`Programming`} actions={actions}>
      <Loaded from={blocks}>
        {({ items }) =>
          items.length > 0 ? (
            <ShowMore items={items.filter(({ title }) => matches(title))} pageSize={BLOCKS_PER_PAGE}>
              {(shown) => <BlockCards blocks={shown} />}
            </ShowMore>
          ) : (
            <EmptyState
              icon="barbell-outline"
              title={t`Write your first block`}
              hint={t`Type one week, repeat it with rising loads, and assign it.`}
            />
          )
        }
      </Loaded>
      {isCreating && <NewBlockSheet onCreated={openGrid} onClose={() => setCreating(false)} />}
    </DeskPage>
  );
}
