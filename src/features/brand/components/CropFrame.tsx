import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useRef } from 'react';
import { type GestureResponderEvent, View } from 'react-native';
import { type Edge, moveEdge } from '@domain/brand/crop';
import type { Crop } from '@domain/brand/schema';

export const HANDLE = 44;
const STEP = 0.02;
const STEPS: Partial<Record<string, number>> = {
  ArrowLeft: -STEP,
  ArrowUp: -STEP,
  decrement: -STEP,
  ArrowRight: STEP,
  ArrowDown: STEP,
  increment: STEP,
};

interface Props {
  crop: Crop;
  width: number;
  height: number;
  onChange: (crop: Crop) => void;
}

function Handle({
  edge,
  label,
  crop,
  width,
  height,
  onChange,
}: Props & { edge: Edge; label: string }): ReactElement {
  const isSide = edge === 'left' || edge === 'right';
  const grip = useRef(0);
  const fingerAt = ({ nativeEvent }: GestureResponderEvent): number =>
    isSide ? nativeEvent.pageX / width : nativeEvent.pageY / height;
  const nudge = (action: string): void => onChange(moveEdge(crop, edge, crop[edge] + (STEPS[action] ?? 0)));
  const x = isSide ? crop[edge] : (crop.left + crop.right) / 2;
  const y = isSide ? (crop.top + crop.bottom) / 2 : crop[edge];
  const keys = { onKeyDown: ({ key }: { key: string }) => nudge(key) } as object;
  return (
    <View
      accessible
      role="slider"
      tabIndex={0}
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.round(crop[edge] * 100)}
      accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
      onAccessibilityAction={({ nativeEvent }) => nudge(nativeEvent.actionName)}
      {...keys}
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={(event) => {
        grip.current = crop[edge] - fingerAt(event);
        // Keeps the sheet from scrolling on Android.
        return true;
      }}
      onResponderMove={(event) => onChange(moveEdge(crop, edge, grip.current + fingerAt(event)))}
      className="absolute items-center justify-center web:cursor-grab web:[touch-action:none] web:select-none"
      style={{ width: HANDLE, height: HANDLE, left: x * width, top: y * height }}
    >
      <View
        className={`rounded-full border-2 border-page bg-primary ${isSide ? 'h-9 w-3.5' : 'h-3.5 w-9'}`}
      />
    </View>
  );
}

/** Lies over an image of the given size, with half a handle of room on each side. */
export function CropFrame(props: Props): ReactElement {
  const { t } = useLingui();
  const { crop, width, height } = props;
  const shade = {
    borderLeftWidth: crop.left * width,
    borderTopWidth: crop.top * height,
    borderRightWidth: (1 - crop.right) * width,
    borderBottomWidth: (1 - crop.bottom) * height,
  };
  return (
    <View className="absolute inset-0">
      <View className="border-black/70" style={{ ...shade, width, height, margin: HANDLE / 2 }}>
        <View className="flex-1 border-2 border-primary" />
      </View>
      <Handle {...props} edge="top" label={t`Top edge`} />
      <Handle {...props} edge="bottom" label={t`Bottom edge`} />
      <Handle {...props} edge="left" label={t`Left edge`} />
      <Handle {...props} edge="right" label={t`Right edge`} />
    </View>
  );
}
