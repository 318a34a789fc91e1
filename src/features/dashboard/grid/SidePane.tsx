import { useLingui } from '@lingui/react/macro';
import type { ReactElement, ReactNode } from 'react';
import { NotationHelp } from '@/features/blocks';
import { TabStrip } from '@/shared/ui/TabStrip';

export type SideTab = 'library' | 'help';

function Help(): ReactElement {
  const { t } = useLingui();
  const keys = [
    [t`Enter, or just type`, t`Write in the cell`],
    [t`Arrows, with Shift`, t`Move, and select several`],
    ['Ctrl/⌘ C, X, V', t`Copy, cut, paste`],
    [t`Drag, or Alt + arrows`, t`Move a workout`],
    [t`Alt + drag`, t`Copy a workout`],
    [t`Delete key`, t`Empty the cell`],
    ['Ctrl/⌘ Z, Y', t`Undo, redo`],
    ['/', t`Search exercises`],
  ];
  return (
    <div tabIndex={0} className="min-h-0 flex-1 overflow-y-auto px-1.5">
      <NotationHelp />
      <dl className="mt-4 flex flex-col gap-2 text-sm">
        {keys.map(([key, effect]) => (
          <div key={key}>
            <dt className="font-strong">{key}</dt>
            <dd className="text-muted">{effect}</dd>
          </div>
        ))}
      </dl>
    </div>
  );
}

interface Props {
  tab: SideTab;
  onTab: (tab: SideTab) => void;
  library: ReactNode;
}

/** Counts as part of an open cell editor, which stays open while it is used. */
export function SidePane({ tab, onTab, library }: Props): ReactElement {
  const { t } = useLingui();
  return (
    <div
      data-editor
      className="hidden w-56 shrink-0 flex-col gap-2.5 rounded-control border border-line bg-bar p-2 pt-0 md:flex 2xl:w-72"
    >
      <TabStrip
        value={tab}
        onChange={onTab}
        tabs={[
          { value: 'library', label: t`Exercises` },
          { value: 'help', label: t`Help` },
        ]}
      />
      {tab === 'library' ? library : <Help />}
    </div>
  );
}
