import { useLingui } from '@lingui/react/macro';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ConfirmHost } from './confirm';
import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { ToastHost } from './toast';

interface Props {
  title: string;
  onClose: () => void;
  children: ReactNode;
  footer?: ReactNode;
  /** False for a list that scrolls by itself: the sheet then takes its full height. */
  scroll?: boolean;
}

/** Open for as long as it is drawn. Rises from the bottom of a phone, and is centred on a wide screen. */
export function Sheet({ title, onClose, children, footer, scroll = true }: Props): ReactElement {
  const { t } = useLingui();
  const insets = useSafeAreaInsets();
  return (
    <Overlay label={title} onClose={onClose} className="justify-end md:justify-center">
      <View
        className={`max-h-[90%] w-full max-w-xl rounded-t-panel border border-line bg-bar md:rounded-b-panel ${scroll ? '' : 'h-[90%]'}`}
        style={{ paddingBottom: insets.bottom }}
      >
        <View className="flex-row items-center gap-2.5 py-2.5 pl-4 pr-1.5">
          <Text role="heading" aria-level={2} variant="heading" numberOfLines={2} className="min-w-0 flex-1">
            {title}
          </Text>
          <IconButton icon="close" label={t`Close`} onPress={onClose} />
        </View>
        {scroll ? (
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerClassName="gap-4 px-4 pb-4"
          >
            {children}
          </ScrollView>
        ) : (
          <View className="flex-1 gap-2.5 px-4">{children}</View>
        )}
        {footer ? <View className="gap-2.5 px-4 pb-4 pt-1.5">{footer}</View> : null}
      </View>
      <ConfirmHost />
      <ToastHost />
    </Overlay>
  );
}
