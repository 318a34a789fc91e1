import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useState } from 'react';
import { View } from 'react-native';
import type { Stop } from '@domain/training/order';
import type { Score, SessionLog } from '@domain/training/schema';
import { useGroupTitle } from '@/features/blocks';
import { useScoreText } from '@/features/logs';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { confirm } from '@/shared/ui/confirm';
import { IconButton } from '@/shared/ui/IconButton';
import { ListRow } from '@/shared/ui/ListRow';
import { Text } from '@/shared/ui/Text';
import { useGroupClock } from '../hooks/useGroupClock';
import type { Guide } from '../hooks/useGuide';
import { ClockFace } from './ClockFace';
import { ExerciseHeading } from './ExerciseHeading';
import { Movement } from './Movement';
import { ScoreSheet } from './ScoreSheet';
import { SkippedRow } from './SkippedRow';
import { StopPage } from './StopPage';

interface Props {
  session: SessionLog;
  stop: Stop;
  guide: Guide;
  onwards: ReactNode;
}

export function TimedStop({ session, stop: { group, label, slots }, guide, onwards }: Props): ReactElement {
  const { t } = useLingui();
  const groupTitle = useGroupTitle();
  const scoreText = useScoreText();
  const clock = useGroupClock(group);
  const [measured, setMeasured] = useState<Partial<Score>>();
  const { state, rounds } = clock;
  const [slot] = slots;
  const score = session.scores?.find(({ groupId }) => groupId === group.id);
  const isOpen = slot?.state === 'open';
  const enterScore = (): void => setMeasured(clock.stop());

  async function reset(): Promise<void> {
    if (await confirm({ title: t`Reset the clock?`, confirmLabel: t`Reset`, destructive: true }))
      clock.reset();
  }

  const whileRunning =
    group.kind === 'amrap' ? (
      <Button icon="add" label={t`Count a round`} onPress={() => clock.countRound(1)} />
    ) : group.kind === 'wod' ? (
      <Button icon="flag-outline" label={t`Stop the clock`} onPress={enterScore} />
    ) : (
      <Button variant="secondary" icon="pause-outline" label={t`Pause`} onPress={clock.pause} />
    );
  const mainAction = {
    ready: <Button icon="play" label={t`Start the clock`} onPress={clock.start} />,
    running: whileRunning,
    paused: <Button icon="play" label={t`Resume`} onPress={clock.resume} />,
    over: <Button label={t`Enter score`} onPress={enterScore} />,
  }[state];

  return (
    <StopPage
      mainAction={isOpen ? mainAction : onwards}
      phase={group.kind === 'amrap' ? state + rounds : state}
    >
      <ExerciseHeading overline={label} title={groupTitle(group)} />
      {score && (
        <ListRow icon="trophy-outline" title={scoreText(score)} subtitle={t`Score`} onPress={enterScore} />
      )}
      {slot?.state === 'skipped' && <SkippedRow label={t`Skipped`} onUndo={() => guide.unskip(slot)} />}
      {isOpen && (
        <Card>
          <ClockFace group={group} timer={clock.timer} />
          {group.kind !== 'emom' && state !== 'ready' && (
            <View className="flex-row items-center justify-center gap-[16px]">
              <IconButton
                icon="remove"
                label={t`One round less`}
                className="bg-raised"
                onPress={() => clock.countRound(-1)}
              />
              <Text
                variant="heading"
                tone="secondary"
                className="shrink text-center"
              >{t`${plural(rounds, { one: '# round', other: '# rounds' })}`}</Text>
              <IconButton
                icon="add"
                label={t`One round more`}
                className="bg-raised"
                onPress={() => clock.countRound(1)}
              />
            </View>
          )}
          <View className="flex-row flex-wrap justify-center">
            {state === 'running' && group.kind !== 'emom' && (
              <Button compact variant="ghost" label={t`Pause`} onPress={clock.pause} />
            )}
            {(state === 'paused' || state === 'over') && (
              <Button compact variant="ghost" label={t`Reset`} onPress={reset} />
            )}
            {state !== 'over' && (
              <Button compact variant="ghost" label={t`Enter score`} onPress={enterScore} />
            )}
            {state === 'ready' && (
              <Button compact variant="ghost" label={t`Skip`} onPress={() => guide.skip(slots)} />
            )}
          </View>
        </Card>
      )}
      {group.items.map((item) => (
        <Movement key={item.id} session={session} group={group} item={item} />
      ))}
      {measured && (
        <ScoreSheet
          session={session}
          group={group}
          measured={measured}
          onClose={() => setMeasured(undefined)}
          onSaved={() => isOpen && guide.complete(slot)}
        />
      )}
    </StopPage>
  );
}
