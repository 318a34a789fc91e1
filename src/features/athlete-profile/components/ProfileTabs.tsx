import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useState } from 'react';
import { AthleteBody } from '@/features/body';
import { AthleteCompetitions } from '@/features/competitions';
import { AthleteNutrition } from '@/features/nutrition';
import { AthleteProgress } from '@/features/progress';
import { AthleteSessions } from '@/features/training';
import { Section } from '@/shared/ui/Section';
import { TabStrip } from '@/shared/ui/TabStrip';

type Tab = 'sessions' | 'nutrition' | 'body' | 'progress' | 'competitions';

/** `children` open the Sessions tab. */
export function ProfileTabs({
  athleteId,
  children,
}: {
  athleteId: string;
  children?: ReactNode;
}): ReactElement {
  const { t } = useLingui();
  const [tab, setTab] = useState<Tab>('sessions');
  return (
    <>
      <TabStrip
        value={tab}
        onChange={setTab}
        tabs={[
          { value: 'sessions', label: t`Sessions` },
          { value: 'nutrition', label: t`Nutrition` },
          { value: 'body', label: t`Body` },
          { value: 'progress', label: t`Progress` },
          { value: 'competitions', label: t`Competitions` },
        ]}
      />
      {tab === 'sessions' && (
        <>
          {children}
          <Section title={t`History`}>
            <AthleteSessions athleteId={athleteId} />
          </Section>
        </>
      )}
      {tab === 'nutrition' && <AthleteNutrition athleteId={athleteId} />}
      {tab === 'body' && <AthleteBody athleteId={athleteId} />}
      {tab === 'progress' && <AthleteProgress athleteId={athleteId} />}
      {tab === 'competitions' && <AthleteCompetitions athleteId={athleteId} />}
    </>
  );
}
