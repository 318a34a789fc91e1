import { type ReactElement, type ReactNode, useContext } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { HeaderBackdrop } from './HeaderBackdrop';
import { LeftBehind } from './left-behind';
import { type HeaderProps, ScreenHeader } from './ScreenHeader';

interface Props extends HeaderProps {
  children: ReactNode;
  /** False where the content is a list that scrolls by itself. */
  scroll?: boolean;
  /** Stays at the bottom, within reach of a thumb: the screen's main action. */
  footer?: ReactNode;
  /** Uses the room of a large window, instead of a phone-width column. */
  wide?: boolean;
}

export function Screen({ children, scroll = true, footer, wide, ...header }: Props): ReactElement | null {
  const insets = useSafeAreaInsets();
  if (useContext(LeftBehind)) return null;
  const column = `w-full self-center px-4 ${wide ? 'max-w-[1600px]' : 'max-w-2xl'}`;
  return (
    <View role="main" className="flex-1 bg-page" style={{ paddingBottom: header.isTab ? 0 : insets.bottom }}>
      <View style={{ paddingTop: insets.top }}>
        <HeaderBackdrop />
        <View className={column}>
          <ScreenHeader {...header} />
        </View>
      </View>
      {scroll ? (
        <ScrollView
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          contentContainerClassName={`${column} gap-4 pb-6 pt-2.5`}
        >
          {children}
        </ScrollView>
      ) : (
        <View className={`${column} flex-1 gap-4 pt-2.5`}>{children}</View>
      )}
      {footer ? <View className={`${column} gap-2.5 py-2.5`}>{footer}</View> : null}
    </View>
  );
}
