import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig, type ToastConfigParams } from 'react-native-toast-message';
import { Icon } from './Icon';
import { launched } from './launch';
import { Text } from './Text';

function drawToast({ type, text1, isVisible }: ToastConfigParams<unknown>): ReactElement | null {
  if (!isVisible) return null;
  const isError = type === 'error';
  return (
    <View
      role="alert"
      className={`mx-4 max-w-md flex-row items-center gap-2.5 rounded-control border bg-raised px-4 py-3 ${isError ? 'border-error' : 'border-primary-ink'}`}
    >
      <Icon
        name={isError ? 'alert-circle-outline' : 'checkmark-circle-outline'}
        tone={isError ? 'error' : 'primary'}
      />
      <Text className="shrink">{text1}</Text>
    </View>
  );
}

const TOAST_LOOKS: ToastConfig = { error: drawToast, success: drawToast };

export function ToastHost(): ReactElement {
  return <Toast config={TOAST_LOOKS} topOffset={useSafeAreaInsets().top + 10} />;
}

// A sheet that is closing would take the toast with it, so it gets time to go first.
const SHEET_CLOSE_MS = 50;

function show(type: 'error' | 'success', text1: string, visibilityTime: number): void {
  void launched.then(() => setTimeout(() => Toast.show({ type, text1, visibilityTime }), SHEET_CLOSE_MS));
}

export const toast = {
  error: (message: string): void => show('error', message, 6000),
  success: (message: string): void => show('success', message, 2500),
};
