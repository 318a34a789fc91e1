import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { totalOf } from '@domain/competitions/attempts';
import { yearOf } from '@domain/competitions/lifter';
import { ipfGl, sinclair } from '@domain/competitions/points';
import { bestMeet, pointsOf } from '@domain/competitions/results';
import { trainingTotal } from '@domain/progress/lifts';
import type { LiftRecord } from '@domain/progress/schema';
import { useBodyEntries } from '@/features/body';
import { SexQuestion, useCompetitions, useLifter, usePointsText } from '@/features/competitions';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { type Figure, Figures } from '@/shared/ui/Figures';
import { Notice } from '@/shared/ui/Notice';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';

interface Props {
  sport: 'powerlifting' | 'weightlifting';
  lifts: LiftRecord[];
  athleteId?: string;
}

/** The total and points of one sport, on the platform and in training. Nothing until there is a total. */
export function TotalsSection({ sport, lifts, athleteId }: Props): ReactElement | null {
  const { t } = useLingui();
  const format = useFormat();
  const pointsText = usePointsText();
  const { names } = useDisciplines();
  const { units } = useMe();
  const year = yearOf(useToday());
  const lifter = useLifter(athleteId);
  const meet = bestMeet(useCompetitions(athleteId).data?.items ?? [], sport);
  const bodyweightKg = useBodyEntries(athleteId).data?.items.findLast((entry) => entry.weightKg)?.weightKg;
  const trainedKg = trainingTotal(lifts, sport);
  if (!meet && !trainedKg) return null;

  const { sex } = lifter;
  const body = sex && bodyweightKg ? { sex, bodyweightKg } : undefined;
  const bodyweight = format.load(bodyweightKg ?? 0, units);
  const total = (kg = 0): Figure => ({ label: t`Total`, value: format.load(kg, units) });
  const points = (label: string, value?: number): Figure => ({ label, value: pointsText(value) });
  // A log does not say what was worn, so both scales are given.
  const trainingPoints = (kg: number): Figure[] =>
    sport === 'weightlifting'
      ? [points('Sinclair', body && sinclair(kg, { ...body, year }))]
      : [
          points(t`IPF GL classic`, body && ipfGl(kg, { ...body, equipment: 'classic' })),
          points(t`IPF GL equipped`, body && ipfGl(kg, { ...body, equipment: 'equipped' })),
        ];
  const meetPoints = meet && pointsOf(meet, lifter);
  const lacksMeetDetails = meet && sex && meetPoints === undefined;

  return (
    <Section title={names[sport]}>
      {meet && (
        <Card>
          <Text variant="strong">{t`Best in competition`}</Text>
          <Figures
            figures={[
              total(totalOf(meet)),
              points(sport === 'powerlifting' ? 'IPF GL' : 'Sinclair', meetPoints),
            ]}
          />
          <Text variant="small" tone="muted">
            {meet.name} · {format.date(meet.date, 'withYear')}
          </Text>
          {!athleteId && lacksMeetDetails && (
            <Button
              compact
              variant="dashed"
              label={t`Complete it to get your points`}
              onPress={() => router.navigate(`/competition/${meet.id}`)}
            />
          )}
        </Card>
      )}
      {trainedKg ? (
        <Card>
          <Text variant="strong">{t`Heaviest lifts in training`}</Text>
          <Figures figures={[total(trainedKg), ...trainingPoints(trainedKg)]} />
          {body && (
            <Text variant="small" tone="muted">
              {t`At a bodyweight of ${bodyweight}`}
            </Text>
          )}
          {!athleteId && !bodyweightKg && (
            <Button
              compact
              variant="dashed"
              label={t`Add your bodyweight to get your points`}
              onPress={() => router.navigate('/body')}
            />
          )}
        </Card>
      ) : null}
      {!athleteId && !sex && <SexQuestion />}
      {athleteId && (!sex || lacksMeetDetails || (trainedKg && !body)) ? (
        <Notice message={t`Points need details that this athlete has not given yet.`} />
      ) : null}
    </Section>
  );
}
