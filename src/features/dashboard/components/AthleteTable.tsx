import { useLingui } from '@lingui/react/macro';
import { Link, router, useLocalSearchParams } from 'expo-router';
import type { MouseEvent, ReactElement } from 'react';
import {
  type AthleteOrder,
  isAthleteOrder,
  sortAthletes,
  type TrackedAthlete,
} from '@domain/athletes/tracking';
import { AthleteBadge, useBlockProgressText } from '@/features/athletes';
import { useFormat } from '@/shared/format/useFormat';
import { Avatar } from '@/shared/ui/Avatar';
import { Badge } from '@/shared/ui/Badge';
import { Icon } from '@/shared/ui/Icon';

const CELL = 'px-4 py-2.5 text-left font-normal';

function Row({ athlete }: { athlete: TrackedAthlete }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const progressText = useBlockProgressText();
  const { id, displayName, lastSessionDate, done, due, waitingFeedback } = athlete;
  const profile = `/athlete/${id}`;
  const follow = ({ target }: MouseEvent): void => {
    if (!(target as Element).closest('a')) router.navigate(profile);
  };
  return (
    <tr onClick={follow} className="cursor-pointer border-t border-line hover:bg-raised">
      <th scope="row" className={CELL}>
        <div className="flex items-center gap-3 [overflow-wrap:anywhere]">
          <Avatar name={displayName} />
          <Link href={profile} className="font-strong text-base text-text">
            {displayName}
          </Link>
        </div>
      </th>
      <td className={CELL}>
        <div className="flex w-max">
          <AthleteBadge athlete={athlete} />
        </div>
      </td>
      <td className={`${CELL} text-muted`}>{progressText(athlete)}</td>
      <td className={`${CELL} whitespace-nowrap`}>{lastSessionDate ? format.date(lastSessionDate) : '–'}</td>
      <td className={`${CELL} whitespace-nowrap`}>
        {due === 0 ? (
          '–'
        ) : (
          <>
            {t`${done} of ${due}`}
            <div className="mt-1 h-1 w-24 overflow-hidden rounded-full bg-line">
              <div className="h-full bg-secondary" style={{ width: `${(100 * done) / due}%` }} />
            </div>
          </>
        )}
      </td>
      <td className={CELL}>
        <div className="flex">
          {waitingFeedback > 0 ? (
            <Badge variant="secondary" icon="file-tray-outline" label={String(waitingFeedback)} />
          ) : (
            '–'
          )}
        </div>
      </td>
    </tr>
  );
}

/** The order stands in the address, so that it is still there after a profile or a reload. */
export function AthleteTable({ athletes }: { athletes: TrackedAthlete[] }): ReactElement {
  const { t } = useLingui();
  const { sort, reversed } = useLocalSearchParams<{ sort?: string; reversed?: string }>();
  const order = isAthleteOrder(sort) ? sort : 'badge';
  const isReversed = reversed === 'yes';
  const columns: [AthleteOrder, string][] = [
    ['name', t`Athlete`],
    ['badge', t`Status`],
    ['block', t`Block`],
    ['lastSession', t`Last session`],
    ['done', t`Workouts done`],
    ['feedback', t`Waiting feedback`],
  ];
  // The most feedback comes first.
  const isDescending = isReversed !== (order === 'feedback');
  const direction = isDescending ? 'descending' : 'ascending';
  return (
    <div className="overflow-x-auto rounded-control border border-line bg-card">
      <table className="w-full font-body text-sm text-text">
        <thead>
          <tr>
            {columns.map(([column, label]) => (
              <th
                key={column}
                scope="col"
                aria-sort={column === order ? direction : undefined}
                className="p-1"
              >
                <button
                  onClick={() =>
                    router.setParams({
                      sort: column,
                      reversed: column === order && !isReversed ? 'yes' : 'no',
                    })
                  }
                  className={`flex min-h-11 w-full items-center gap-1 rounded-xl px-3 text-left font-strong text-xs font-normal uppercase tracking-widest hover:text-text ${column === order ? 'text-text' : 'text-muted'}`}
                >
                  {label}
                  {column === order && (
                    <Icon name={isDescending ? 'arrow-down' : 'arrow-up'} size={14} tone="primary" />
                  )}
                </button>
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {sortAthletes(athletes, order, isReversed).map((athlete) => (
            <Row key={athlete.id} athlete={athlete} />
          ))}
        </tbody>
      </table>
    </div>
  );
}
