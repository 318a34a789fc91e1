import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useContext } from 'react';
import { ScrollView, View } from 'react-native';
import { LeftBehind } from './left-behind';
import { HeaderBackdrop } from './HeaderBackdrop';
import { IconButton } from './IconButton';
import { Text } from './Text';

interface Props {
  title: string;
  overline?: string;
  onBack?: () => void;
  actions?: ReactNode;
  /** False where the content has panes that scroll by themselves. */
  scroll?: boolean;
  children: ReactNode;
}

export function DeskHeading({
  level,
  title,
  overline,
}: Pick<Props, 'title' | 'overline'> & { level: 1 | 2 }): ReactElement {
  return (
    <>
      {overline ? (
        <Text variant="label" tone="primary" numberOfLines={1}>
          {overline}
        </Text>
      ) : null}
      <Text role="heading" aria-level={level} variant={level === 1 ? 'title' : 'heading'} numberOfLines={1}>
        {title}
      </Text>
    </>
  );
}

/** A page of the desktop dashboard. */
export function DeskPage({
  title,
  overline,
  onBack,
  actions,
  scroll = true,
  children,
}: Props): ReactElement | null {
  const { t } = useLingui();
  if (useContext(LeftBehind)) return null;
  return (
    <View role="main" className="flex-1 bg-page">
      <View>
        <HeaderBackdrop />
        <View className="min-h-[88px] flex-row flex-wrap content-center items-center gap-2.5 px-6 py-3">
          {onBack && <IconButton icon="chevron-back" label={t`Back`} onPress={onBack} className="-ml-3" />}
          <View className="shrink grow basis-48">
            <DeskHeading level={1} title={title} overline={overline} />
          </View>
          {actions}
        </View>
      </View>
      {scroll ? (
        <ScrollView tabIndex={0} contentContainerClassName="gap-6 px-6 pb-8 pt-1.5">
          {children}
        </ScrollView>
      ) : (
        <View className="flex-1 gap-2.5 px-6 pb-4 pt-1.5">{children}</View>
      )}
    </View>
  );
}
