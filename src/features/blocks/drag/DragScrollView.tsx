import { createContext, type ReactElement, type ReactNode, useContext, useRef, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useGestureLibraries } from '@/lib/gestures';
import { Loaded } from '@/shared/ui/Loaded';
import type { Frame } from './drop-target';

const EDGE_PX = 48;
const STEP_PX = 8;

export interface Scroller {
  offset(): number;
  /** While held, the finger does not scroll the list. */
  hold(isHeld: boolean): void;
  /** Scrolls a little where the finger is near the top or the bottom. */
  follow(fingerY: number): void;
}

const ScrollerContext = createContext<Scroller | undefined>(undefined);

export function useScroller(): Scroller | undefined {
  return useContext(ScrollerContext);
}

export function frameOf(view: View): Promise<Frame> {
  return new Promise((resolve) =>
    view.measureInWindow((_left, top, _width, height) => resolve({ top, height })),
  );
}

/** A scrolling list whose rows can be dragged past what is on screen. */
export function DragScrollView({ children }: { children: ReactNode }): ReactElement {
  const gestures = useGestureLibraries();
  const viewport = useRef<View>(null);
  const list = useRef<ScrollView>(null);
  const position = useRef({ offset: 0, contentHeight: 0, top: 0, height: Infinity });
  const [isHeld, setHeld] = useState(false);

  const scroller: Scroller = {
    offset: () => position.current.offset,
    hold(held) {
      setHeld(held);
      if (held && viewport.current)
        void frameOf(viewport.current).then((frame) => Object.assign(position.current, frame));
    },
    follow(fingerY) {
      const { offset, contentHeight, top, height } = position.current;
      const direction = Number(fingerY > top + height - EDGE_PX) - Number(fingerY < top + EDGE_PX);
      const y = Math.max(0, Math.min(contentHeight - height, offset + direction * STEP_PX));
      if (direction !== 0) list.current?.scrollTo({ y, animated: false });
    },
  };

  return (
    <Loaded from={gestures}>
      {({ GestureHandlerRootView }) => (
        <GestureHandlerRootView style={{ flex: 1 }}>
          <View ref={viewport} collapsable={false} className="flex-1">
            <ScrollView
              ref={list}
              scrollEnabled={!isHeld}
              scrollEventThrottle={16}
              showsVerticalScrollIndicator={false}
              onScroll={({ nativeEvent }) => (position.current.offset = nativeEvent.contentOffset.y)}
              onContentSizeChange={(_width, height) => (position.current.contentHeight = height)}
              contentContainerClassName="gap-2.5 pb-6"
            >
              <ScrollerContext value={scroller}>{children}</ScrollerContext>
            </ScrollView>
          </View>
        </GestureHandlerRootView>
      )}
    </Loaded>
  );
}
