import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { Notice } from '@/shared/ui/Notice';
import { useMe } from '@/stores/me';
import { usePlanActive } from '../hooks/subscription';

/** Draws nothing while the plan is active. `onLeave` lets a sheet close before the plans open. */
export function InactivePlanNotice({ onLeave }: { onLeave?: () => void }): ReactElement | null {
  const { t } = useLingui();
  const { role } = useMe();
  if (usePlanActive()) return null;
  if (role !== 'coach') return <Notice isError message={t`Your coach's plan is inactive`} />;
  return (
    <Card>
      <Notice
        isError
        message={t`Your plan is inactive. You cannot assign blocks or reply, and your athletes cannot start workouts.`}
      />
      <Button
        compact
        variant="secondary"
        label={t`Reactivate`}
        onPress={() => {
          onLeave?.();
          router.navigate('/paywall');
        }}
      />
    </Card>
  );
}
