import { useLingui } from '@lingui/react/macro';
import { Link, usePathname } from 'expo-router';
import type { ReactElement } from 'react';
import { Pressable, ScrollView, View } from 'react-native';
import { useUnreadMessageCount } from '@/features/chat';
import { useInboxCount } from '@/features/feedback';
import { useTheme } from '@/shared/theme/ThemeProvider';
import { BrandMark } from '@/shared/ui/BrandMark';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';

interface Entry {
  href: string;
  label: string;
  icon: IconName;
  /** The addresses under which it is the current one, where they are more than its own. */
  covers?: RegExp;
  count?: number;
}

function SidebarLink({ entry, isRail }: { entry: Entry; isRail: boolean }): ReactElement {
  const { href, label, icon, covers, count = 0 } = entry;
  const path = usePathname();
  const isCurrent = covers?.test(path) ?? path === href;
  return (
    <div title={isRail ? label : undefined} className="flex flex-col">
      <Link href={href} asChild>
        <Pressable
          aria-label={count > 0 ? `${label}, ${count}` : label}
          aria-current={isCurrent ? 'page' : undefined}
          className={`min-h-11 flex-row items-center gap-3 rounded-xl px-3 active:opacity-70 ${isCurrent ? 'bg-raised' : 'hover:bg-card'}`}
        >
          <Icon name={icon} tone={isCurrent ? 'primary' : 'muted'} />
          {!isRail && (
            <Text variant="strong" tone={isCurrent ? 'text' : 'muted'} className="flex-1">
              {label}
            </Text>
          )}
          {count > 0 && (
            <View
              className={`min-w-5 items-center rounded-full bg-secondary px-1.5 py-0.5 ${isRail ? 'absolute right-0 top-0' : ''}`}
            >
              <Text variant="caption" tone="onSecondary">
                {count}
              </Text>
            </View>
          )}
        </Pressable>
      </Link>
    </div>
  );
}

export function Sidebar({ isRail }: { isRail: boolean }): ReactElement {
  const { t } = useLingui();
  const { name } = useTheme();
  const unreviewed = useInboxCount();
  const unread = useUnreadMessageCount();
  const work: Entry[] = [
    {
      href: '/dashboard',
      label: t`Tracking`,
      icon: 'people-outline',
      covers: /^\/(dashboard$|athlete\/|session\/|competition\/|maxes|invites)/,
    },
    {
      href: '/dashboard/programming',
      label: t`Programming`,
      icon: 'barbell-outline',
      covers: /^\/(dashboard\/programming|library)/,
    },
    {
      href: '/dashboard/inbox',
      label: t`Inbox`,
      icon: 'file-tray-outline',
      covers: /^\/(dashboard\/inbox|feedback)/,
      count: unreviewed,
    },
    {
      href: '/dashboard/chat',
      label: t`Chat`,
      icon: 'chatbubbles-outline',
      covers: /^\/(dashboard\/chat|thread\/)/,
      count: unread,
    },
    { href: '/dashboard/nutrition', label: t`Nutrition`, icon: 'restaurant-outline' },
    { href: '/dashboard/earnings', label: t`Earnings`, icon: 'wallet-outline' },
    { href: '/dashboard/assistant', label: t`Assistant`, icon: 'sparkles-outline' },
  ];
  const setup: Entry[] = [
    { href: '/dashboard/public-page', label: t`Public page`, icon: 'globe-outline' },
    { href: '/brand', label: t`Brand`, icon: 'color-palette-outline' },
    { href: '/settings', label: t`Settings`, icon: 'settings-outline' },
  ];
  const draw = (entry: Entry): ReactElement => <SidebarLink key={entry.href} entry={entry} isRail={isRail} />;
  return (
    <ScrollView role="navigation" aria-label={t`Dashboard`} contentContainerClassName="grow gap-1 px-2 pb-4">
      <View
        className={`min-h-[88px] flex-row flex-wrap content-center items-center gap-x-2.5 gap-y-1 py-2.5 ${isRail ? 'justify-center' : 'px-2'}`}
      >
        <BrandMark maxWidth={isRail ? 44 : undefined} />
        {!isRail && (
          <Text variant="strong" numberOfLines={2} className="shrink grow basis-24 leading-5">
            {name}
          </Text>
        )}
      </View>
      {work.map(draw)}
      <View className="min-h-4 grow" />
      {setup.map(draw)}
    </ScrollView>
  );
}
