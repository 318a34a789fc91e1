import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { useUnreadMessageCount } from '@/features/chat/launch';
import { RoleTabs } from './RoleTabs';

export function AthleteTabs(): ReactElement {
  const { t } = useLingui();
  const unread = useUnreadMessageCount();
  return (
    <RoleTabs
      tabs={[
        { name: 'today', label: t`Today`, icon: 'today-outline' },
        { name: 'program', label: t`Program`, icon: 'barbell-outline' },
        { name: 'nutrition', label: t`Nutrition`, icon: 'restaurant-outline' },
        { name: 'progress', label: t`Progress`, icon: 'trending-up-outline' },
        { name: 'chat', label: t`Chat`, icon: 'chatbubbles-outline', count: unread },
      ]}
    />
  );
}
