import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { isTimed } from '@domain/blocks/layout';
import { reviewSession } from '@domain/training/review';
import type { LoggedGroup } from '@domain/training/schema';
import { useGroupTitle } from '@/features/blocks';
import { type SessionWithSets, useScoreText } from '@/features/logs';
import { SyncMark } from '@/features/sync';
import { useWaitingEntry } from '@/lib/outbox/hooks';
import { Button } from '@/shared/ui/Button';
import { ListRow } from '@/shared/ui/ListRow';
import { Text } from '@/shared/ui/Text';
import { useDeleteSessionAfterAsking } from '../hooks/useDeleteSessionAfterAsking';
import { NotesSheet } from './NotesSheet';
import { ReviewedExerciseCard } from './ReviewedExerciseCard';
import { ScoreSheet } from './ScoreSheet';
import { SessionTotals } from './SessionTotals';

/** What was prescribed beside what was done. */
export function SessionReview({
  session,
  sets,
  mayCorrect,
}: SessionWithSets & { mayCorrect: boolean }): ReactElement {
  const { t } = useLingui();
  const groupTitle = useGroupTitle();
  const scoreText = useScoreText();
  const deleteSession = useDeleteSessionAfterAsking(session);
  const waiting = useWaitingEntry(session.id);
  const [sheet, setSheet] = useState<'notes' | LoggedGroup>();
  const close = (): void => setSheet(undefined);
  const { notes, scores = [], groups = [] } = session;
  const looseScores = scores.filter(({ groupId }) => !groups.some(({ id }) => id === groupId));

  function drawScore(group: LoggedGroup): ReactElement {
    const score = scores.find(({ groupId }) => groupId === group.id);
    return (
      <ListRow
        icon="stopwatch-outline"
        title={score ? scoreText(score) : t`No score`}
        onPress={mayCorrect ? () => setSheet(group) : undefined}
      />
    );
  }

  return (
    <>
      <SessionTotals session={session} sets={sets} />
      {waiting && (
        <View className="flex-row items-center gap-1.5">
          <SyncMark id={session.id} />
          {waiting.status === 'pending' && <Text aria-hidden variant="small" tone="muted">{t`Pending`}</Text>}
        </View>
      )}
      {notes || mayCorrect ? (
        <ListRow
          icon="document-text-outline"
          title={notes ? t`Notes` : t`Add notes`}
          onPress={mayCorrect ? () => setSheet('notes') : undefined}
        >
          {notes ? <Text>{notes}</Text> : null}
        </ListRow>
      ) : null}
      {reviewSession(session, sets).map(({ group, exercises }) => (
        <View key={group?.id ?? ''} className="gap-1.5">
          {group && group.kind !== 'single' && (
            <Text variant="label" tone="muted">
              {groupTitle(group)}
            </Text>
          )}
          {group && isTimed(group) && drawScore(group)}
          {exercises.map((exercise) => (
            <ReviewedExerciseCard
              key={exercise.key}
              session={session}
              group={group}
              exercise={exercise}
              mayCorrect={mayCorrect}
            />
          ))}
        </View>
      ))}
      {looseScores.map((score) => (
        <ListRow
          key={score.groupId}
          icon="stopwatch-outline"
          title={scoreText(score)}
          subtitle={score.label}
        />
      ))}
      {mayCorrect && (
        <Button
          compact
          variant="danger"
          icon="trash-outline"
          label={t`Delete this session`}
          onPress={deleteSession}
        />
      )}
      {sheet === 'notes' && (
        <NotesSheet session={session} title={t`Notes`} saveLabel={t`Save`} onClose={close} />
      )}
      {typeof sheet === 'object' && <ScoreSheet session={session} group={sheet} onClose={close} />}
    </>
  );
}
