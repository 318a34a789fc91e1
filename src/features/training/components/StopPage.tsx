import { type ReactElement, type ReactNode, useRef } from 'react';
import { ScrollView, View } from 'react-native';
import { useRun, useRunStore } from '@/stores/workout';
import { useUncoverings } from './covering';
import { DoubleTapGuard } from './DoubleTapGuard';
import { KeepInView } from './keep-in-view';
import { RestBar } from './RestBar';

export const COLUMN = 'w-full max-w-2xl self-center px-4';
const MARGIN = 10;

interface Props {
  children: ReactNode;
  /** Left out where the keyboard leaves no room for it. */
  mainAction?: ReactNode;
  /** Changes whenever the main button comes to mean something else. */
  phase?: string;
}

function Rest(): ReactNode {
  const timer = useRun((run) => run.rest);
  const { change } = useRunStore();
  return timer && <RestBar timer={timer} onChange={(rest) => change(() => ({ rest }))} />;
}

/** A page of the guided workout: its content scrolls over the rest timer and the main button. */
export function StopPage({ children, mainAction, phase }: Props): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const viewport = useRef({ top: 0, height: 0 });
  const kept = useRef<View | null>(null);
  const uncoverings = useUncoverings();

  function keepInView(row: View | null): void {
    kept.current = row;
    if (!content.current) return;
    row?.measureLayout(content.current, (_left, top, _width, height) => {
      const shown = viewport.current;
      const y = Math.min(top - MARGIN, Math.max(shown.top, top + height + MARGIN - shown.height));
      if (shown.height > 0 && y !== shown.top)
        scroller.current?.scrollTo({ y: Math.max(0, y), animated: false });
    });
  }

  return (
    <>
      <ScrollView
        ref={scroller}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="interactive"
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => {
          viewport.current.top = nativeEvent.contentOffset.y;
        }}
        onLayout={({ nativeEvent }) => {
          const hasShrunk = nativeEvent.layout.height < (viewport.current.height || Infinity);
          viewport.current.height = nativeEvent.layout.height;
          if (hasShrunk) keepInView(kept.current);
        }}
      >
        <View ref={content} collapsable={false} className={`${COLUMN} gap-4 pb-6 pt-2.5`}>
          <KeepInView value={keepInView}>{children}</KeepInView>
        </View>
      </ScrollView>
      {mainAction ? (
        <DoubleTapGuard phase={`${phase} ${uncoverings}`} className={`${COLUMN} gap-2.5 py-2.5`}>
          <Rest />
          {mainAction}
        </DoubleTapGuard>
      ) : null}
    </>
  );
}
