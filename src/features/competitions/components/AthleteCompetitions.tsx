import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { totalOf } from '@domain/competitions/attempts';
import type { Competition } from '@domain/competitions/schema';
import { byDate } from '@domain/program/schedule';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { EmptyState } from '@/shared/ui/EmptyState';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { useCompetitions } from '../hooks/competitions';

/** An athlete leaves the id out. */
export function AthleteCompetitions({ athleteId }: { athleteId?: string }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const today = useToday();
  const { names } = useDisciplines();
  const competitions = useCompetitions(athleteId);

  function row(competition: Competition): ReactElement {
    const { id, name, type, date, hyroxTime, placing } = competition;
    const totalKg = totalOf(competition);
    const result = totalKg
      ? format.load(totalKg, 'kg')
      : (hyroxTime ?? (placing ? t`#${placing}` : undefined));
    return (
      <ListRow
        key={id}
        title={name}
        subtitle={`${names[type]} · ${format.date(date, 'withYear')}`}
        onPress={() =>
          router.navigate({ pathname: '/competition/[id]', params: { id, ...(athleteId && { athleteId }) } })
        }
        trailing={
          result && (
            <Text variant="strong" tone="secondary">
              {result}
            </Text>
          )
        }
      />
    );
  }

  return (
    <Loaded from={competitions}>
      {({ items }) => {
        const sorted = [...items].sort(byDate);
        const upcoming = sorted.filter(({ date }) => date >= today);
        const past = sorted.filter(({ date }) => date < today).reverse();
        return (
          <>
            {items.length === 0 && (
              <EmptyState
                icon="trophy-outline"
                title={t`No competitions yet`}
                hint={
                  athleteId
                    ? t`Those that this athlete adds will show here.`
                    : t`Add one to plan your attempts and keep your results, even with no signal.`
                }
              />
            )}
            {upcoming.length > 0 && <Section title={t`Coming up`}>{upcoming.map(row)}</Section>}
            {past.length > 0 && <Section title={t`Past competitions`}>{past.map(row)}</Section>}
          </>
        );
      }}
    </Loaded>
  );
}
