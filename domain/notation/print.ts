import type { Locale } from '../account/schema';
import { imposedSets, plainKindOf } from '../blocks/group-edits';
import { groupLetter, itemLabel, workoutsOfWeek } from '../blocks/layout';
import { formatDurations, formatReps, listedSets, parseReps } from '../blocks/reps';
import type { RangedField } from '../blocks/ranges';
import type { Block, Group, PrescribedItem, Prescription, Workout } from '../blocks/schema';
import { fromKg, toKg, type Units } from '../loads';
import { foldText } from '../search';
import { COMPACT_TEMPO } from './intensity-tokens';
import { isCountedRow } from './items';
import { MAX_BARE_SETS } from './volume-tokens';

export interface Wording {
  locale: Locale;
  units: Units;
}

export interface PrintOptions extends Wording {
  nameOf: (exerciseId: string) => string;
}

// The notation's own keywords. The parser reads both languages whatever the reader's is.
const WORDS = {
  en: {
    week: 'Week',
    day: 'Day',
    setsOf: 'sets of',
    rest: 'rest',
    bodyweight: 'BW',
    rounds: 'rounds',
    every: 'every',
    cap: 'cap',
    wod: 'For time',
  },
  fr: {
    week: 'Semaine',
    day: 'Jour',
    setsOf: 'séries de',
    rest: 'repos',
    bodyweight: 'PDC',
    rounds: 'tours',
    every: 'toutes les',
    cap: 'limite',
    wod: 'Pour le temps',
  },
};
const KINDS = {
  single: 'Superset',
  superset: 'Superset',
  circuit: 'Circuit',
  emom: 'EMOM',
  amrap: 'AMRAP',
  cardio: 'Cardio',
};

const PLAIN_TEMPO = new RegExp(`^${COMPACT_TEMPO}$`, 'i');
const PLAIN_NAME = /^\p{L}[\p{L} '’&/-]*$/u;
const KEYWORD =
  /\b(?:max|amrap|pdc|bw|failure|chec|emom|circuit|superset|cardio|wod|for time|pour le temps|tempo x+|week|wk|sem|semaine|day|jour|\w+day|lundi|mardi|mercredi|jeudi|vendredi|samedi|dimanche)\b|[ -]-|- /i;

const spaced = (...parts: (string | false | undefined)[]): string => parts.filter(Boolean).join(' ');
const decimal = (value: number, locale: Locale): string =>
  String(value).replace('.', locale === 'fr' ? ',' : '.');
const quoted = (text: string): string => `"${text.replace(/["“”«»#,;+]|\/\//g, ' ').trim()}"`;

function endsOf(item: Prescription, field: RangedField): number[] {
  return [item[field], item.upTo?.[field]].filter((end) => end !== undefined);
}

/** In the unit in which it was entered, so that no rounding changes it. */
function printLoad(endsKg: number[], { locale, units }: Wording): string {
  if (endsKg.every((load) => load === 0)) return WORDS[locale].bodyweight;
  const exact = ([units, 'kg', 'lb'] as const).find((unit) =>
    endsKg.every((load) => toKg(fromKg(load, unit), unit) === load),
  );
  return (
    endsKg.map((load) => decimal(exact ? fromKg(load, exact) : load, locale)).join('-') + (exact ?? 'kg')
  );
}

function printIntensity(item: Prescription, wording: Wording): string {
  const { loadKg, percent1RM, rpe, rir, tempo, restSec } = item;
  const { locale } = wording;
  const figures = (field: RangedField): string =>
    endsOf(item, field)
      .map((end) => decimal(end, locale))
      .join('-');
  return spaced(
    loadKg !== undefined && printLoad(endsOf(item, 'loadKg'), wording),
    percent1RM !== undefined && `@${figures('percent1RM')}%`,
    rpe !== undefined && `@${figures('rpe')}`,
    rir !== undefined && `RIR${figures('rir')}`,
    tempo && `tempo ${PLAIN_TEMPO.test(tempo) && !tempo.includes('x') ? tempo : quoted(tempo)}`,
    restSec !== undefined && `${WORDS[locale].rest} ${formatDurations(restSec, item.upTo?.restSec)}`,
  );
}

/** "4x8-10 82,5kg RIR2", without the note. */
function printPrescription(item: Prescription, wording: Wording): string {
  const reps =
    parseReps(item.reps) && (listedSets(item.reps) ?? item.sets) === item.sets
      ? formatReps(item.reps)
      : quoted(item.reps);
  const times = item.sets > MAX_BARE_SETS ? ` ${WORDS[wording.locale].setsOf} ` : 'x';
  return spaced(`${item.sets}${times}${reps}`, printIntensity(item, wording));
}

function printItem(item: PrescribedItem, options: PrintOptions, group?: Group): string {
  const shown = options.nameOf(item.exerciseId);
  const name =
    PLAIN_NAME.test(shown) && !KEYWORD.test(shown) && !isCountedRow(shown, item.reps)
      ? shown
      : `"${foldText(shown)}"`;
  const setsGoWithoutSaying =
    group && item.sets === (imposedSets(group) ?? 1) && parseReps(item.reps) && !listedSets(item.reps);
  const text = setsGoWithoutSaying
    ? spaced(formatReps(item.reps), name, printIntensity(item, options))
    : spaced(name, printPrescription(item, options));
  return item.note ? `${text} # ${item.note.split(/\r?\n/).join('\n// ')}` : text;
}

function printHeading({ kind, rounds, durationSec, intervalSec }: Group, locale: Locale): string {
  const words = WORDS[locale];
  // Whole seconds, since the colon of "12:30" would look like the end of the heading.
  const time = (seconds: number): string => (seconds % 60 === 0 ? `${seconds / 60}min` : `${seconds}s`);
  return spaced(
    kind === 'wod' ? words.wod : KINDS[kind],
    rounds !== undefined && `${rounds} ${words.rounds}`,
    durationSec !== undefined && spaced(kind === 'wod' && words.cap, time(durationSec)),
    intervalSec !== undefined && `${words.every} ${time(intervalSec)}`,
  );
}

function printGroup(group: Group, index: number, options: PrintOptions): string[] {
  const { kind, items, rounds, durationSec, intervalSec } = group;
  const [first, second] = items;
  if (!first) return [];
  if ((rounds ?? durationSec ?? intervalSec) === undefined) {
    if (!second && kind === plainKindOf(first.exerciseId)) return [printItem(first, options)];
    if (!second && kind === 'single') return [`${groupLetter(index)}. ${printItem(first, options)}`];
    if (second && (kind === 'superset' || kind === 'single')) {
      return items.map(
        (item, position) => `${itemLabel(group, index, position)} ${printItem(item, options)}`,
      );
    }
  }
  const heading = printHeading(group, options.locale);
  const lines = items.map((item) => printItem(item, options, group));
  return items.length > 3 || items.some(({ note }) => note)
    ? [`${heading}:`, ...lines.map((line) => `- ${line}`), '']
    : [`${heading}: ${lines.join(', ')}`];
}

export function printWorkout({ day, title, groups }: Workout, options: PrintOptions): string {
  const heading = spaced(`${WORDS[options.locale].day} ${day}`, /^[:,.–—/-]/.test(title) && ':', title);
  return [heading, ...groups.flatMap((group, index) => printGroup(group, index, options))]
    .join('\n')
    .trimEnd();
}

export function printWeek(block: Block, week: number, options: PrintOptions): string {
  const workouts = workoutsOfWeek(block, week).map((workout) => printWorkout(workout, options));
  return `${WORDS[options.locale].week} ${week}\n${workouts.join('\n\n')}`.trimEnd();
}

export function printBlock(block: Block, options: PrintOptions): string {
  return Array.from({ length: block.weeks }, (_, index) => printWeek(block, index + 1, options)).join('\n\n');
}
