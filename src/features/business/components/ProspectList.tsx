import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { type Prospect, PROSPECT_STATUSES } from '@domain/business/schema';
import { localDate } from '@domain/dates';
import { SyncMark } from '@/features/sync';
import { useFormat } from '@/shared/format/useFormat';
import { Badge } from '@/shared/ui/Badge';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Text } from '@/shared/ui/Text';
import { useAllProspects, useFirstProspects } from '../hooks/business';
import { useProspectStatuses } from '../hooks/wording';
import { ProspectSheet } from './ProspectSheet';
import { PAGE_SIZE, RowPages } from './RowPages';

const BADGES = { new: 'primary', contacted: 'muted', won: 'secondary', lost: 'muted' } as const;

function inOrder(prospects: Prospect[]): Prospect[] {
  const rank = ({ status }: Prospect): number => PROSPECT_STATUSES.indexOf(status);
  return [...prospects].sort((a, b) => rank(a) - rank(b) || b.createdAt.localeCompare(a.createdAt));
}

function LaterProspects({
  firstPage,
  children,
}: {
  firstPage: Prospect[];
  children: (prospect: Prospect) => ReactElement;
}): ReactElement {
  const all = useAllProspects();
  // Until it is fetched, the list holds only what this device wrote.
  const data = all.data && all.data.items.length > firstPage.length ? all.data : undefined;
  const isLater = ({ id }: Prospect): boolean => !firstPage.some((shown) => shown.id === id);
  return (
    <Loaded from={{ ...all, data }}>
      {({ items }) => <RowPages items={inOrder(items.filter(isLater))}>{children}</RowPages>}
    </Loaded>
  );
}

export function ProspectList(): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  // One more than a page tells whether there are others.
  const prospects = useFirstProspects(PAGE_SIZE + 1);
  const statuses = useProspectStatuses();
  const [opened, setOpened] = useState<Prospect>();
  const [showsLater, setShowsLater] = useState(false);
  const firstPage = inOrder(prospects.data?.items ?? []).slice(0, PAGE_SIZE);
  const statusOf = ({ status }: Prospect): string =>
    statuses.find(({ value }) => value === status)?.label ?? '';

  const drawRow = (prospect: Prospect): ReactElement => (
    <ListRow
      key={prospect.id}
      title={prospect.name}
      subtitle={[format.date(localDate(new Date(prospect.createdAt)), 'short'), prospect.contact]
        .filter(Boolean)
        .join(' · ')}
      trailing={<Badge label={statusOf(prospect)} variant={BADGES[prospect.status]} />}
      action={<SyncMark id={prospect.id} />}
      onPress={() => setOpened(prospect)}
    >
      {prospect.note ? (
        <Text variant="small" numberOfLines={2}>
          {prospect.note}
        </Text>
      ) : null}
    </ListRow>
  );

  const later = showsLater ? (
    <LaterProspects firstPage={firstPage}>{drawRow}</LaterProspects>
  ) : (
    <Button compact variant="ghost" label={t`Show more`} onPress={() => setShowsLater(true)} />
  );

  return (
    <>
      <Loaded from={prospects}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon="person-add-outline"
              title={t`No prospects yet`}
              hint={t`Add the people who ask about coaching. Messages from your public page arrive here too.`}
            />
          ) : (
            <View className="gap-1.5">
              {firstPage.map(drawRow)}
              {items.length > PAGE_SIZE && later}
            </View>
          )
        }
      </Loaded>
      {opened && <ProspectSheet prospect={opened} onClose={() => setOpened(undefined)} />}
    </>
  );
}
