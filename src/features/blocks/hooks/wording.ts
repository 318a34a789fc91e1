import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { isTimed } from '@domain/blocks/layout';
import { formatDuration, formatDurations, formatReps, parseReps } from '@domain/blocks/reps';
import type { BlockSummary, Group, GroupSettings, Prescription } from '@domain/blocks/schema';
import { fromKg } from '@domain/loads';
import { useDisciplines } from '@/shared/format/useDisciplines';
import { useFormat } from '@/shared/format/useFormat';
import { useMe } from '@/stores/me';

interface Context {
  /** The load that the percent comes to for one athlete. */
  targetKg?: number;
  /** In a timed or cardio group, one set goes without saying. */
  group?: Pick<Group, 'kind'>;
}

/** "4 × 8-10 · 75% · RPE 8 · rest 2min", in the reader's language and units. The note is left out. */
export function usePrescriptionText(): (prescription: Partial<Prescription>, context?: Context) => string {
  const { t } = useLingui();
  const format = useFormat();
  const { units } = useMe();
  function repsAlone(reps: string): string {
    const asked = parseReps(reps);
    if (asked?.kind === 'range' || asked?.kind === 'perSet' || asked?.kind === 'max') return t`${reps} reps`;
    const count = asked?.kind === 'count' ? asked.reps : 0;
    return count > 0 ? t`${plural(count, { one: '# rep', other: '# reps' })}` : formatReps(reps);
  }
  const figure = (value: number): string => format.number(value, 2);
  const span = (low = 0, high?: number): string =>
    high === undefined ? figure(low) : `${figure(low)}-${figure(high)}`;
  function loadText(lowKg: number, highKg?: number): string {
    if (highKg === undefined) return lowKg === 0 ? t`bodyweight` : format.load(lowKg, units);
    return `${figure(fromKg(lowKg, units))}-${format.load(highKg, units)}`;
  }

  return (
    { sets, reps = '', loadKg, percent1RM, rpe, rir, tempo, restSec, upTo = {} },
    { targetKg, group } = {},
  ) => {
    const showsSets =
      sets !== undefined && !(sets === 1 && group && (isTimed(group) || group.kind === 'cardio'));
    const load = loadKg ?? targetKg;
    const percent = span(percent1RM, upTo.percent1RM);
    const rest = formatDurations(restSec ?? 0, upTo.restSec);
    return [
      showsSets ? `${sets} × ${formatReps(reps)}` : repsAlone(reps),
      percent1RM !== undefined && t`${percent}%`,
      load !== undefined && loadText(load, upTo.loadKg),
      rpe !== undefined && `RPE\u00a0${span(rpe, upTo.rpe)}`,
      rir !== undefined && `RIR\u00a0${span(rir, upTo.rir)}`,
      // Word joiners keep it on one line.
      tempo && `tempo\u00a0${tempo.replaceAll('-', '-\u2060')}`,
      restSec !== undefined && t`rest ${rest}`.replace(' ', '\u00a0'),
    ]
      .filter(Boolean)
      .join(' · ');
  };
}

export function useGroupKindNames(): Record<Group['kind'], string> {
  const { t } = useLingui();
  return {
    single: t`Straight sets`,
    superset: t`Superset`,
    circuit: t`Circuit`,
    emom: 'EMOM',
    amrap: 'AMRAP',
    wod: t`For time`,
    cardio: t`Cardio`,
  };
}

/** "Superset", "AMRAP 12min", "For time · 3 rounds · cap 15min". Empty for an exercise on its own. */
export function useGroupTitle(): (group: GroupSettings) => string {
  const { t } = useLingui();
  const names = useGroupKindNames();
  return ({ kind, rounds, durationSec, intervalSec }) => {
    if (kind === 'single') return '';
    const duration = durationSec === undefined ? '' : formatDuration(durationSec);
    const interval = formatDuration(intervalSec ?? 60);
    return [
      kind === 'wod' ? names.wod : `${names[kind]} ${duration}`.trim(),
      rounds !== undefined && t`${plural(rounds, { one: '# round', other: '# rounds' })}`,
      kind === 'wod' && duration && t`cap ${duration}`,
      (intervalSec ?? 60) !== 60 && t`every ${interval}`,
    ]
      .filter(Boolean)
      .join(' · ');
  };
}

/** "4 weeks · Powerlifting". */
export function useBlockSubtitle(): (block: BlockSummary) => string {
  const { t } = useLingui();
  const { names } = useDisciplines();
  return ({ weeks, discipline }) =>
    [t`${plural(weeks, { one: '# week', other: '# weeks' })}`, names[discipline]].join(' · ');
}
