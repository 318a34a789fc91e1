import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { useMe } from '@/stores/me';

export function NoProgram(): ReactElement {
  const { t } = useLingui();
  if (useMe().coachId) {
    return (
      <EmptyState
        icon="barbell-outline"
        title={t`Your coach hasn't assigned a block yet`}
        hint={t`Your workouts will show here as soon as they do.`}
      />
    );
  }
  return (
    <EmptyState
      icon="people-outline"
      title={t`You have no coach yet`}
      hint={t`Enter the invite code that your coach gave you to get your program.`}
    >
      <Button className="mt-1.5" label={t`Join a coach`} onPress={() => router.navigate('/join')} />
    </EmptyState>
  );
}
