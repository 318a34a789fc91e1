import { Redirect, usePathname, useSegments } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { BesideSidebar } from '@/shared/ui/beside-sidebar';
import { deferred } from '@/shared/ui/deferred';
import { HeaderBackdrop } from '@/shared/ui/HeaderBackdrop';
import { Skeleton } from '@/shared/ui/Skeleton';
import { useMe } from '@/stores/me';
import { DASHBOARD_MIN_WIDTH } from '../width';

const Sidebar = deferred(() => import('./Sidebar').then((m) => m.Sidebar));

const FIRST_STEPS = ['/role', '/brand-setup', '/paywall'];
const GRID_PATH = /^\/dashboard\/programming\/./;
const PHONE_EDITOR_PATH = /^\/(?:programs$|block(?=\/))/;
const ROOM_FOR_GRID_AND_LABELS = 1700;

/** The router draws nothing while a page's code loads, so this shows for as long as it has no sibling. */
function PagePlaceholder(): ReactElement {
  return (
    <div className="hidden flex-1 flex-col only:flex">
      <View className="h-[88px]">
        <HeaderBackdrop />
      </View>
      <View className="px-6 pt-1.5">
        <Skeleton />
      </View>
    </div>
  );
}

/** Puts the sidebar beside a coach's screens in a wide window, wherever a link has led them. */
export function DeskFrame({ children }: { children: ReactNode }): ReactElement {
  const { width } = useWindowDimensions();
  const path = usePathname();
  const segments: string[] = useSegments();
  const isCoach = useMe().role === 'coach';
  const hasOwnNavigation = FIRST_STEPS.includes(path) || segments.includes('(tabs)');
  const hasSidebar =
    isCoach && (segments[0] === 'dashboard' || (width >= DASHBOARD_MIN_WIDTH && !hasOwnNavigation));
  const isRail = width < (GRID_PATH.test(path) ? ROOM_FOR_GRID_AND_LABELS : DASHBOARD_MIN_WIDTH);
  return (
    <View className="flex-1 flex-row">
      {hasSidebar && (
        <View className={`border-r border-line bg-bar ${isRail ? 'w-16' : 'w-60'}`}>
          <Sidebar isRail={isRail} />
        </View>
      )}
      {isCoach && width >= DASHBOARD_MIN_WIDTH && PHONE_EDITOR_PATH.test(path) && (
        <Redirect href={path.replace(PHONE_EDITOR_PATH, '/dashboard/programming')} />
      )}
      <View className="flex-1">
        {segments[0] === 'dashboard' && <PagePlaceholder />}
        <BesideSidebar value={hasSidebar}>{children}</BesideSidebar>
      </View>
    </View>
  );
}
