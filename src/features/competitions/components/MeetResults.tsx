import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { type AttemptSlot, plannedTotalOf, totalOf } from '@domain/competitions/attempts';
import { GL_MIN_BODYWEIGHT_KG } from '@domain/competitions/points';
import { pointsOf } from '@domain/competitions/results';
import type { Competition } from '@domain/competitions/schema';
import { hasStandards } from '@domain/competitions/standards';
import { useFormat } from '@/shared/format/useFormat';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { Figures } from '@/shared/ui/Figures';
import { Notice } from '@/shared/ui/Notice';
import { useLifter } from '../hooks/useLifter';
import { usePointsText } from '../hooks/wording';
import { AttemptGrid } from './AttemptGrid';
import { AttemptSheet } from './AttemptSheet';
import { Gaps } from './Gaps';
import { LifterSheet } from './LifterSheet';

interface Props {
  competition: Competition;
  /** Opens the competition's details. Left out for a coach, who only reads. */
  onEdit?: () => void;
}

export function MeetResults({ competition, onEdit }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const pointsText = usePointsText();
  const lifter = useLifter(competition.athleteId);
  const [slot, setSlot] = useState<AttemptSlot>();
  const [isAsking, setAsking] = useState(false);
  const { type, bodyweightKg, equipment } = competition;
  const isPowerlifting = type === 'powerlifting';
  const [totalKg, plannedKg] = [totalOf(competition), plannedTotalOf(competition)];
  const isUnderWay = competition.attempts.some(({ result }) => result !== 'planned');
  const lacksProfile = !lifter.sex || (hasStandards(competition) && !lifter.birthYear);
  const lacksDetails = !bodyweightKg || (isPowerlifting && !equipment);
  const lightestKg = isPowerlifting && lifter.sex ? GL_MIN_BODYWEIGHT_KG[lifter.sex] : 0;

  return (
    <>
      <Card>
        <Figures
          figures={[
            { label: t`Total`, value: totalKg ? format.load(totalKg, 'kg') : isUnderWay ? t`No total` : '–' },
            {
              label: isPowerlifting ? 'IPF GL' : 'Sinclair',
              value: pointsText(pointsOf(competition, lifter)),
            },
            ...(plannedKg && plannedKg !== totalKg
              ? [{ label: t`As planned`, value: format.load(plannedKg, 'kg') }]
              : []),
          ]}
        />
      </Card>
      {bodyweightKg && bodyweightKg < lightestKg ? (
        <Notice message={t`IPF GL gives no score under a bodyweight of ${lightestKg} kg.`} />
      ) : null}
      {(lacksDetails || lacksProfile) && (
        <View className="gap-1.5">
          <Notice
            message={
              onEdit
                ? t`Points and standards need a few more details.`
                : t`Points and standards need details that this athlete has not given yet.`
            }
          />
          {onEdit && lacksDetails && (
            <Button
              compact
              variant="dashed"
              icon="add"
              label={bodyweightKg ? t`Equipment` : t`Bodyweight`}
              onPress={onEdit}
            />
          )}
          {onEdit && lacksProfile && (
            <Button
              compact
              variant="dashed"
              icon="add"
              label={t`Sex and birth year`}
              onPress={() => setAsking(true)}
            />
          )}
        </View>
      )}
      <AttemptGrid competition={competition} onOpen={onEdit && setSlot} />
      <Gaps competition={competition} lifter={lifter} />
      {isPowerlifting && !hasStandards(competition) && (
        <Notice message={t`National standards are shown for classic three-lift meets only.`} />
      )}
      {onEdit && !lacksProfile && (
        <Button compact variant="ghost" label={t`Change sex or birth year`} onPress={() => setAsking(true)} />
      )}
      {slot && <AttemptSheet competition={competition} slot={slot} onClose={() => setSlot(undefined)} />}
      {isAsking && <LifterSheet onClose={() => setAsking(false)} />}
    </>
  );
}
