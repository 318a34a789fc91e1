import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useWholeSession } from '@/features/logs';
import { Button } from '@/shared/ui/Button';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { DoubleTapGuard } from './DoubleTapGuard';
import { ShareableCard } from './ShareableCard';

export function FinishedWorkout({ sessionId }: { sessionId: string }): ReactElement {
  const { t } = useLingui();
  const whole = useWholeSession(sessionId);
  return (
    <Screen
      title={t`Workout complete`}
      onBack={null}
      footer={
        <DoubleTapGuard>
          <Button label={t`Back to Program`} onPress={() => router.dismissTo('/program')} />
        </DoubleTapGuard>
      }
    >
      <Loaded from={whole}>{(data) => data && <ShareableCard {...data} />}</Loaded>
      <Button
        compact
        variant="ghost"
        label={t`Review or correct`}
        onPress={() => router.navigate(`/session/${sessionId}`)}
      />
    </Screen>
  );
}
