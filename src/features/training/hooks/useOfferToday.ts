import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent } from 'react';
import { localDate } from '@domain/dates';
import { wasOnlyOpened } from '@domain/training/late';
import type { SessionLog, SetLog } from '@domain/training/schema';
import { useLogWriter } from '@/features/logs';
import { useFormat } from '@/shared/format/useFormat';
import { confirm } from '@/shared/ui/confirm';

/** A workout that was opened for a look would otherwise be dated the day of that look. */
export function useOfferToday(session: SessionLog, sets: SetLog[]): void {
  const { t } = useLingui();
  const format = useFormat();
  const { saveSession } = useLogWriter();
  const offer = useEffectEvent(async () => {
    if (!wasOnlyOpened(session, sets, Date.now())) return;
    const day = format.date(session.date, 'long');
    const isAgreed = await confirm({
      title: t`Doing this workout today?`,
      message: t`You opened it on ${day}, and logged nothing.`,
      confirmLabel: t`Log it for today`,
      cancelLabel: t`Log it for ${day}`,
    });
    if (!isAgreed) return;
    await saveSession({ ...session, date: localDate(), startedAt: new Date().toISOString() }, ['progress']);
  });
  useEffect(() => void offer(), []);
}
