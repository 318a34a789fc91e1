import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { useGestureLibraries } from '@/lib/gestures';
import { Loaded } from '@/shared/ui/Loaded';
import { leaveTabOrder } from './leave-tab-order';

interface Props {
  color: string;
  onChange: (hex: string) => void;
}

export function ShadePicker({ color, onChange }: Props): ReactElement {
  const gestures = useGestureLibraries();
  // The picker is told only of colours chosen elsewhere: its own, fed back, would pull at the thumb.
  const [given, setGiven] = useState(color);
  const [own, setOwn] = useState(color);
  if (color !== own) {
    setGiven(color);
    setOwn(color);
  }
  function pick({ hex }: { hex: string }): void {
    const picked = hex.slice(0, 7).toUpperCase();
    setOwn(picked);
    onChange(picked);
  }
  return (
    <Loaded from={gestures}>
      {({ ColorPicker, HueSlider, Panel1 }) => (
        // Shades cannot be told by ear: a screen reader has the presets and the hex field.
        <View aria-hidden ref={leaveTabOrder} testID="color-picker">
          <ColorPicker
            value={given}
            boundedThumb
            thumbSize={32}
            sliderThickness={44}
            onChangeJS={pick}
            onCompleteJS={pick}
            style={{ gap: 10 }}
          >
            <Panel1 style={{ height: 150, borderRadius: 18 }} />
            <HueSlider style={{ borderRadius: 22 }} />
          </ColorPicker>
        </View>
      )}
    </Loaded>
  );
}
