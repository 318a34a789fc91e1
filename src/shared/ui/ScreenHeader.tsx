import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, type ReactNode, useContext } from 'react';
import { View } from 'react-native';
import { useTheme } from '../theme/ThemeProvider';
import { BesideSidebar } from './beside-sidebar';
import { BrandMark } from './BrandMark';
import { IconButton } from './IconButton';
import { goBack } from './navigation';
import { Text } from './Text';

export interface HeaderProps {
  title: string;
  /** The small caps label over the title. */
  overline?: string;
  /** A tab's own screen: it shows the brand and Settings instead of Back. */
  isTab?: boolean;
  /** Replaces what Back does; null hides it. */
  onBack?: (() => void) | null;
  actions?: ReactNode;
}

const WORDMARK_ASPECT = 2.5;

function useHasWordmark(): boolean {
  return (useTheme().logo?.aspect ?? 1) > WORDMARK_ASPECT;
}

/** A wordmark already spells a name, so the typed one steps back beneath it. */
function BrandSignature(): ReactElement {
  const { name } = useTheme();
  const hasWordmark = useHasWordmark();
  return (
    <View className={`flex-1 ${hasWordmark ? 'items-start gap-1' : 'flex-row items-center gap-2.5'}`}>
      <BrandMark />
      <Text
        variant={hasWordmark ? 'caption' : 'strong'}
        tone={hasWordmark ? 'muted' : 'text'}
        numberOfLines={3}
        className="shrink"
      >
        {name}
      </Text>
    </View>
  );
}

export function ScreenHeader({
  title,
  overline,
  isTab,
  onBack = goBack,
  actions,
}: HeaderProps): ReactElement {
  const { t } = useLingui();
  const hasWordmark = useHasWordmark();
  const isBesideSidebar = useContext(BesideSidebar);
  const heading = (
    <View className="shrink grow">
      {overline ? (
        <Text variant="label" tone="primary" numberOfLines={1}>
          {overline}
        </Text>
      ) : null}
      <Text role="heading" aria-level={1} variant={isTab ? 'title' : 'heading'} numberOfLines={2}>
        {title}
      </Text>
    </View>
  );
  if (isBesideSidebar && isTab) {
    return (
      <View className="min-h-[88px] flex-row items-center gap-1.5">
        {heading}
        {actions}
      </View>
    );
  }
  if (!isTab) {
    return (
      <View className="min-h-14 flex-row items-center gap-1.5 py-1.5">
        {onBack && <IconButton icon="chevron-back" label={t`Back`} onPress={onBack} className="-ml-3" />}
        {heading}
        {/* A wordmark, or a mark beside buttons, would take the title's room. */}
        {actions || (!hasWordmark && <BrandMark size={30} />)}
      </View>
    );
  }
  return (
    <View className="gap-2.5 py-2.5">
      <View className="flex-row items-center gap-1.5">
        <BrandSignature />
        {actions}
        <IconButton
          icon="settings-outline"
          label={t`Settings`}
          onPress={() => router.navigate('/settings')}
          className="-mr-2"
        />
      </View>
      {heading}
    </View>
  );
}
