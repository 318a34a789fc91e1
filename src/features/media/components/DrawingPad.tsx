import { type ReactElement, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { type Annotation, extendStroke, type Size, toPicturePoint } from '@domain/feedback/annotations';
import { useGestureLibraries } from '@/lib/gestures';
import { Strokes } from './Strokes';

interface Props {
  box: Size;
  /** Pauses the video, and gives the moment. */
  hold: () => number;
  onDraw: (drawing: Annotation) => void;
}

export function DrawingPad({ box, hold, onDraw }: Props): ReactElement | null {
  // A gesture's events can come faster than renders, so the stroke is gathered outside of state.
  const underWay = useRef<Annotation>(undefined);
  const [shown, setShown] = useState<Annotation>();
  const { data: gestures } = useGestureLibraries();
  if (!gestures) return null;
  const { Gesture, GestureDetector, GestureHandlerRootView } = gestures;

  function extend({ x, y }: { x: number; y: number }): void {
    const { tSec, strokes } = underWay.current ?? { tSec: hold(), strokes: [] };
    underWay.current = { tSec, strokes: [extendStroke(strokes[0] ?? [], toPicturePoint(x, y, box))] };
    setShown(underWay.current);
  }

  function lift(): void {
    if (underWay.current) onDraw(underWay.current);
    underWay.current = undefined;
    setShown(undefined);
  }

  /* eslint-disable react-hooks/refs -- these run at a touch, not during a render */
  const pen = Gesture.Pan()
    .withTestId('pen')
    .runOnJS(true)
    .minDistance(0)
    .maxPointers(1)
    .onBegin(extend)
    .onUpdate(extend)
    .onFinalize(lift);
  /* eslint-enable react-hooks/refs */
  return (
    <GestureHandlerRootView style={StyleSheet.absoluteFill}>
      <GestureDetector gesture={pen}>
        <View testID="drawing-pad" collapsable={false} style={StyleSheet.absoluteFill}>
          {shown && <Strokes strokes={shown.strokes} box={box} />}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}
