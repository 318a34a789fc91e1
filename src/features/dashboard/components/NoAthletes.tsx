import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';

export function NoAthletes(): ReactElement {
  const { t } = useLingui();
  return (
    <EmptyState
      icon="people-outline"
      title={t`No athletes yet`}
      hint={t`Those who join with your invite appear here.`}
    >
      <Button
        compact
        variant="secondary"
        label={t`Invite your first athlete`}
        onPress={() => router.navigate('/invites')}
      />
    </EmptyState>
  );
}
