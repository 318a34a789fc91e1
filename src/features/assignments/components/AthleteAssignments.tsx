import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { endDateOf } from '@domain/assignments/dates';
import type { Athlete } from '@domain/athletes/schema';
import { useBlocks } from '@/features/blocks';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { Loaded } from '@/shared/ui/Loaded';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { useAssignments } from '../hooks/assignments';
import { AssignmentRow } from './AssignmentRow';

interface Props {
  athlete: Pick<Athlete, 'id' | 'displayName'>;
  /** By default, the phone's block editor opens. */
  onOpenBlock?: (id: string) => void;
}

const openEditor = (id: string): void => router.navigate(`/block/${id}`);

/** An athlete's blocks, each with its menu. Those that are over stay folded. */
export function AthleteAssignments({ athlete, onOpenBlock = openEditor }: Props): ReactElement {
  const { t } = useLingui();
  const assignments = useAssignments(athlete.id);
  const blocks = useBlocks();
  const today = useToday();
  const [showsPast, setShowsPast] = useState(false);

  const rows = (assignments.data?.items ?? [])
    .flatMap((assignment) => {
      const block = blocks.data?.items.find(({ id }) => id === assignment.blockId);
      if (!block) return [];
      const isPast = assignment.status === 'done' || endDateOf(assignment.startDate, block.weeks) < today;
      return [{ assignment, block, isPast }];
    })
    .sort((a, b) => a.assignment.startDate.localeCompare(b.assignment.startDate));
  const current = rows.filter(({ isPast }) => !isPast);
  const past = rows.filter(({ isPast }) => isPast).reverse();
  const count = past.length;

  return (
    <Section title={t`Program`}>
      <Loaded<object> from={assignments.data ? blocks : assignments}>
        {() => (
          <>
            {current.length === 0 && (
              <Text tone="muted">{t`No block under way. Assign one to fill their program.`}</Text>
            )}
            {[...current, ...(showsPast ? past : [])].map(({ assignment, block }) => (
              <AssignmentRow
                key={assignment.id}
                assignment={assignment}
                block={block}
                athleteName={athlete.displayName}
                onOpenBlock={onOpenBlock}
              />
            ))}
            {count > 0 && !showsPast && (
              <Button
                compact
                variant="ghost"
                label={t`Earlier blocks (${count})`}
                onPress={() => setShowsPast(true)}
              />
            )}
          </>
        )}
      </Loaded>
    </Section>
  );
}
