import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { Pressable, View } from 'react-native';
import { parseHex } from '@domain/brand/hex';
import { isBlackish } from '@domain/brand/palette';
import type { BrandColor } from '@domain/brand/types';
import { Card } from '@/shared/ui/Card';
import { Icon } from '@/shared/ui/Icon';
import { IconButton } from '@/shared/ui/IconButton';
import { Notice } from '@/shared/ui/Notice';
import { Text } from '@/shared/ui/Text';
import { TextField } from '@/shared/ui/TextField';
import { Swatch } from './Swatch';
import { ShadePicker } from './ShadePicker';

interface Props {
  label: string;
  purpose: string;
  typed: string;
  /** The last valid colour, and what the palette makes of it. */
  color: string;
  shown: BrandColor;
  logoColors: string[];
  isSubmitted: boolean;
  onChange: (typed: string) => void;
}

function Adjustment({ color, shown }: Pick<Props, 'color' | 'shown'>): ReactElement | null {
  const { t } = useLingui();
  const { fill, ink } = shown;
  if (ink === color) return null;
  const lightened =
    fill === color
      ? t`Lightened to ${ink} for text only, so that it stays readable.`
      : t`Lightened to ${fill}, so that it shows on the dark page.`;
  return (
    <View className="flex-row items-center gap-1.5">
      <Swatch colors={[color]} size={22} />
      <Icon name="arrow-forward" size={14} tone="muted" />
      <Swatch colors={[fill === color ? ink : fill]} size={22} />
      <Text variant="small" tone="muted" className="flex-1 pl-1">
        {isBlackish(color) ? t`Your black is the page itself, so white stands out on it.` : lightened}
      </Text>
    </View>
  );
}

export function ColorField({
  label,
  purpose,
  typed,
  color,
  shown,
  logoColors,
  isSubmitted,
  onChange,
}: Props): ReactElement {
  const { t } = useLingui();
  const [isPicking, setPicking] = useState(false);
  const [isTyping, setTyping] = useState(false);
  const isWrong = !parseHex(typed) && (isSubmitted || !isTyping);
  return (
    <Card>
      <View>
        <Text variant="strong">{label}</Text>
        <Text variant="small" tone="muted">
          {purpose}
        </Text>
      </View>
      <View className="flex-row items-center gap-2.5">
        <Pressable
          aria-hidden
          tabIndex={-1}
          onPress={() => setPicking(!isPicking)}
          className="active:opacity-70"
        >
          <Swatch colors={[color]} size={48} />
        </Pressable>
        <TextField
          hideLabel
          label={label}
          className="flex-1"
          aria-invalid={isWrong}
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
          value={typed}
          onChangeText={onChange}
          onFocus={() => setTyping(true)}
          onBlur={() => setTyping(false)}
        />
        <IconButton
          icon={isPicking ? 'chevron-up' : 'color-palette-outline'}
          label={isPicking ? t`Close the picker` : t`Pick: ${label}`}
          onPress={() => setPicking(!isPicking)}
          className="border border-line bg-raised"
        />
      </View>
      {isWrong ? (
        <Notice isError message={t`Enter a hex colour, such as #FF6B00`} />
      ) : (
        <Adjustment color={color} shown={shown} />
      )}
      {isPicking && <ShadePicker color={color} onChange={onChange} />}
      {isPicking && logoColors.length > 0 && (
        <View className="flex-row flex-wrap items-center gap-1">
          <Text variant="small" tone="muted" className="grow">{t`From your logo`}</Text>
          {logoColors.map((hex) => (
            <Pressable
              key={hex}
              role="button"
              aria-label={hex}
              onPress={() => onChange(hex)}
              className="p-1 active:opacity-70"
            >
              <Swatch colors={[hex]} />
            </Pressable>
          ))}
        </View>
      )}
    </Card>
  );
}
