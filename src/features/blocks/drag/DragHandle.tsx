import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useGestureLibraries } from '@/lib/gestures';
import { Icon } from '@/shared/ui/Icon';
import type { Dragged } from './drop-target';
import type { GroupDrag } from './useGroupDrag';

/** Hidden from screen readers, who have the row's menu for the same moves. */
export function DragHandle({ drag, dragged }: { drag: GroupDrag; dragged: Dragged }): ReactElement | null {
  const { data: gestures } = useGestureLibraries();
  if (!gestures) return null;
  const { Gesture, GestureDetector } = gestures;
  const id = `drag-${dragged.itemId ?? dragged.groupId}`;
  const pan = Gesture.Pan()
    .withTestId(id)
    .runOnJS(true)
    .minDistance(2)
    .onBegin(({ absoluteY }) => drag.touch(absoluteY))
    .onStart(() => drag.lift(dragged))
    .onUpdate(({ absoluteY }) => drag.move(absoluteY))
    .onEnd((_event, isDropped) => drag.release(isDropped));
  return (
    <GestureDetector gesture={pan}>
      <View
        aria-hidden
        collapsable={false}
        testID={id}
        className="min-h-11 w-11 items-center justify-center self-stretch web:cursor-grab"
      >
        <Icon name="reorder-two-outline" size={24} tone="muted" />
      </View>
    </GestureDetector>
  );
}
