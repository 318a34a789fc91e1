import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactElement } from 'react';
import { Text } from 'react-native';
import { type Tone, useTones } from '../theme/tones';

export type IconName = keyof typeof Ionicons.glyphMap;

interface Props {
  name: IconName;
  size?: number;
  tone?: Tone;
}

/**
 * Decoration only: the control or text beside it carries the meaning. A bare glyph, because the
 * library's component is four deep and renders again when its font arrives, and a screen has dozens.
 */
export function Icon({ name, size = 22, tone = 'text' }: Props): ReactElement {
  const color = useTones()[tone];
  return (
    <Text
      aria-hidden
      allowFontScaling={false}
      selectable={false}
      style={{
        fontFamily: Ionicons.getFontFamily(),
        fontSize: size,
        lineHeight: size,
        width: size,
        height: size,
        flexShrink: 0,
        textAlign: 'center',
        includeFontPadding: false,
        color,
      }}
    >
      {String.fromCodePoint(Number(Ionicons.glyphMap[name]))}
    </Text>
  );
}
