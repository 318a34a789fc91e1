import { type ReactElement, type ReactNode, useContext } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { BesideSidebar } from './beside-sidebar';
import { DeskHeading, DeskPage } from './DeskPage';

const TWO_PANES_MIN_WIDTH = 900;

/** Whether a screen is on the dashboard, with room for two panes. */
export function useHasTwoPanes(): boolean {
  const { width } = useWindowDimensions();
  return useContext(BesideSidebar) && width >= TWO_PANES_MIN_WIDTH;
}

interface SplitProps {
  title: string;
  actions?: ReactNode;
  list: ReactNode;
  /** What is chosen in the list, as a `DeskPane`. */
  detail?: ReactNode;
  /** False while the list has nothing to choose: what it says then takes the whole page. */
  placeholder: ReactNode;
}

export function DeskSplit({ list, detail, placeholder, ...header }: SplitProps): ReactElement {
  const pane = detail ?? placeholder;
  return (
    <DeskPage {...header} scroll={false}>
      <View className="flex-1 flex-row gap-4">
        <View className={`gap-2.5 ${pane ? 'w-[38%] max-w-sm' : 'flex-1'}`}>{list}</View>
        {pane ? (
          <View className="flex-1 justify-center overflow-hidden rounded-panel border border-line bg-bar">
            {pane}
          </View>
        ) : null}
      </View>
    </DeskPage>
  );
}

export interface PaneProps {
  title: string;
  overline?: string;
  actions?: ReactNode;
  footer?: ReactNode;
  /** A pane's content always scrolls by itself. */
  scroll: false;
  children: ReactNode;
}

/** Stands in for `Screen` where that screen opens beside its list. */
export function DeskPane({ title, overline, actions, footer, children }: PaneProps): ReactElement {
  return (
    <View className="flex-1">
      <View className="min-h-16 flex-row items-center gap-1.5 border-b border-line px-4 py-2.5">
        <View className="flex-1">
          <DeskHeading level={2} title={title} overline={overline} />
        </View>
        {actions}
      </View>
      <View className="flex-1 px-4 pt-2.5">{children}</View>
      {footer ? <View className="px-4 pb-4 pt-2.5">{footer}</View> : null}
    </View>
  );
}
