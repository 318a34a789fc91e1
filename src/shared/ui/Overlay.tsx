import { useLingui } from '@lingui/react/macro';
import type { ReactElement, ReactNode } from 'react';
import { Modal, Pressable, View } from 'react-native';
import { ThemeVariables } from '../theme/ThemeProvider';
import { KeyboardSpace } from './KeyboardSpace';
import { useBrowserBack } from './useBrowserBack';

interface Props {
  label: string;
  onClose: () => void;
  className: string;
  children: ReactNode;
}

/** The dimmed layer under a sheet or dialog. */
export function Overlay({ label, onClose, className, children }: Props): ReactElement {
  const { t } = useLingui();
  useBrowserBack(onClose);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      <ThemeVariables>
        <KeyboardSpace>
          <View className={`flex-1 items-center ${className}`}>
            <Pressable
              aria-hidden
              tabIndex={-1}
              aria-label={t`Close`}
              onPress={onClose}
              className="absolute inset-0 bg-black/70 web:outline-none"
            />
            {children}
          </View>
        </KeyboardSpace>
      </ThemeVariables>
    </Modal>
  );
}
