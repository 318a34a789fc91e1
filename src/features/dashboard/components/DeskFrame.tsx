import { Redirect, usePathname, useSegments } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { BesideSidebar } from '@/shared/ui/beside-sidebar';
import { LeftBehind } from '@/shared/ui/left-behind';
import { useMe } from '@/stores/me';
import { DASHBOARD_MIN_WIDTH } from '../width';
import { useStepsBack } from '../hooks/useStepsBack';
import { Sidebar } from './Sidebar';

const FIRST_STEPS = ['/role', '/brand-setup', '/paywall'];
const GRID_PATH = /^\/dashboard\/programming\/./;
const PHONE_EDITOR_PATH = /^\/(?:programs$|block(?=\/))/;
const ROOM_FOR_GRID_AND_LABELS = 1700;
const KEPT_STEPS_BACK = 3;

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
  const stepsBack = useStepsBack();
  // Sidebar links only ever add to the stack, and each page left in it would redraw at every logged set.
  const isLeftBehind = hasSidebar && stepsBack > KEPT_STEPS_BACK;
  return (
    <View className="flex-1 flex-row">
      {hasSidebar && !isLeftBehind && (
        <View className={`border-r border-line bg-bar ${isRail ? 'w-16' : 'w-60'}`}>
          <Sidebar isRail={isRail} />
        </View>
      )}
      {isCoach && width >= DASHBOARD_MIN_WIDTH && PHONE_EDITOR_PATH.test(path) && (
        <Redirect href={path.replace(PHONE_EDITOR_PATH, '/dashboard/programming')} />
      )}
      <View className="flex-1">
        <BesideSidebar value={hasSidebar}>
          <LeftBehind value={isLeftBehind}>{children}</LeftBehind>
        </BesideSidebar>
      </View>
    </View>
  );
}
