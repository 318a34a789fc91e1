import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import { Redirect, router } from 'expo-router';
import { type ReactElement, useEffect, useState } from 'react';
import type { Role, User } from '@domain/account/schema';
import { InviteWelcome } from '@/features/invites';
import { useAccount } from '@/lib/account/context';
import { useErrorMessage } from '@/shared/format/useErrorMessage';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { Notice } from '@/shared/ui/Notice';
import { pendingInviteCode, takeDestination } from '@/stores/destination';
import { ME_KEY, useMe } from '@/stores/me';
import { RoleCard } from '../components/RoleCard';
import { WelcomeFrame } from '../components/WelcomeFrame';

export function RoleChoiceScreen(): ReactElement {
  const { t } = useLingui();
  const { role } = useMe();
  const { request, queryClient } = useAccount();
  const errorMessage = useErrorMessage();
  const [isInvited] = useState(() => pendingInviteCode() !== undefined);
  const choice = useMutation({
    mutationFn: (chosen: Role) => request<User>('PUT', '/me', { data: { role: chosen } }),
    async onSuccess(user) {
      await queryClient.cancelQueries({ queryKey: ME_KEY });
      queryClient.setQueryData(ME_KEY, user);
    },
  });

  // The first step's gate turns away whoever has no role, so leave only once the profile shows it.
  useEffect(() => {
    if (!role || !choice.isSuccess) return;
    const destination = takeDestination();
    router.replace(role === 'coach' ? '/brand-setup' : (destination ?? '/join'));
  }, [role, choice.isSuccess]);

  if (role && (choice.isIdle || choice.isError)) return <Redirect href="/" />;
  const cardOf = (chosen: Role) => ({
    busy: choice.isPending && choice.variables === chosen,
    onPress: () => choice.isPending || choice.mutate(chosen),
  });

  async function coachDespiteInvite(): Promise<void> {
    const agreed = await confirm({
      title: t`Create a coach account?`,
      message: t`A coach account cannot join a team, so your invite will not be used. This cannot be changed later.`,
      confirmLabel: t`I am a coach`,
      destructive: true,
    });
    if (agreed) cardOf('coach').onPress();
  }

  return (
    <WelcomeFrame
      hero={<InviteWelcome />}
      title={t`How will you use the app?`}
      subtitle={t`This choice cannot be changed later.`}
    >
      <RoleCard
        icon="barbell-outline"
        title={t`Athlete`}
        description={t`I train with a coach. It is free.`}
        {...cardOf('athlete')}
      />
      {isInvited ? (
        <Button
          compact
          variant="ghost"
          label={t`I am a coach myself`}
          busy={cardOf('coach').busy}
          onPress={coachDespiteInvite}
        />
      ) : (
        <RoleCard
          icon="clipboard-outline"
          title={t`Coach`}
          description={t`I write programs and follow my athletes.`}
          {...cardOf('coach')}
        />
      )}
      {choice.error && <Notice isError message={errorMessage(choice.error)} />}
      <Button compact variant="ghost" label={t`Settings`} onPress={() => router.navigate('/settings')} />
    </WelcomeFrame>
  );
}
