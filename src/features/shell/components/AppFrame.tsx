import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SyncStatusFrame } from '@/features/sync';
import { AfterLaunch } from '@/shared/ui/launch';
import { ConfirmHost } from '@/shared/ui/confirm';
import { KeyboardSpace } from '@/shared/ui/KeyboardSpace';
import { ToastHost } from '@/shared/ui/toast';
import { PlainStack } from './PlainStack';

export function AppFrame(): ReactElement {
  return (
    <View className="flex-1 overflow-hidden bg-page">
      <KeyboardSpace>
        <SyncStatusFrame>
          <PlainStack />
        </SyncStatusFrame>
      </KeyboardSpace>
      <ConfirmHost />
      <AfterLaunch>
        <ToastHost />
      </AfterLaunch>
    </View>
  );
}
