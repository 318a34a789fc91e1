import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { DEFAULT_LOAD_STEP, toKg } from '@domain/loads';
import { useOutbox } from '@/lib/outbox/hooks';
import { useFormat } from '@/shared/format/useFormat';
import { useTheme } from '@/shared/theme/ThemeProvider';
import { confirm } from '@/shared/ui/confirm';
import { ME_KEY, useMe } from '@/stores/me';
import { LoadStepSheet } from './LoadStepSheet';
import { SettingsGroup } from './SettingsGroup';

export function AthleteSettings(): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const outbox = useOutbox();
  const { coachId, units, loadStepKg } = useMe();
  const { name } = useTheme();
  const [isChoosingStep, setChoosingStep] = useState(false);

  async function askAndLeave(): Promise<void> {
    const agreed = await confirm({
      title: t`Leave your coach?`,
      message: t`You lose their program and keep your history, which they will no longer see. Coming back takes a new invite.`,
      confirmLabel: t`Leave`,
      destructive: true,
    });
    if (!agreed) return;
    await outbox.write({
      id: 'me:coach',
      label: t`Leave coach`,
      method: 'POST',
      url: `/coaches/${coachId}/leave`,
      record: { coachId: null },
      shownIn: [{ queryKey: ME_KEY }],
    });
  }

  return (
    <>
      <SettingsGroup
        title={t`Training`}
        rows={[
          { icon: 'barbell-outline', label: t`Training maxes`, onPress: () => router.navigate('/maxes') },
          {
            icon: 'disc-outline',
            label: t`Load step`,
            value: format.load(loadStepKg ?? toKg(DEFAULT_LOAD_STEP[units], units), units),
            onPress: () => setChoosingStep(true),
          },
          { icon: 'body-outline', label: t`Body`, onPress: () => router.navigate('/body') },
          coachId
            ? { icon: 'exit-outline', label: t`Leave coach`, value: name, onPress: askAndLeave }
            : { icon: 'enter-outline', label: t`Join a coach`, onPress: () => router.navigate('/join') },
        ]}
      />
      {isChoosingStep && <LoadStepSheet onClose={() => setChoosingStep(false)} />}
    </>
  );
}
