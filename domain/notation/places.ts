import { workoutPlaceSchema } from '../blocks/schema';
import { NotationError, refuseField } from './problems';

export interface Place {
  week?: number;
  day?: number;
  /** The workout's name or, with no day, the week's. */
  title?: string;
}

// An abbreviation could start an exercise, as in "Sun salutation 5min": no figure may follow it.
const WEEKDAYS = [
  ['monday|lundi', 'mon|lun'],
  ['tuesday|mardi', 'tues?|mar'],
  ['wednesday|mercredi', 'wed|mer'],
  ['thursday|jeudi', 'thu(?:rs?)?|jeu'],
  ['friday|vendredi', 'fri|ven'],
  ['saturday|samedi', 'sat|sam'],
  ['sunday|dimanche', 'sun|dim'],
].map(([names, short]) => String.raw`${names}|(?:${short})(?=\D*$)`);

const JOINT = String.raw`(?:$| ?[:,.–—/-] ?| )`;
const WEEK = String.raw`(?:week|wk|semaine|sem\.?|[sw]) ?(\d+)(?:${JOINT}|(?=[jd]\d))`;
// "D1 Dips" is the fourth group, so a D is a day only on its own or after a week.
const DAY_WORD = String.raw`(?:day|jour|j|s[ée]ance|session|workout|d(?=\d$)|(?<=\d.*)d)`;
const DAY = String.raw`${DAY_WORD} ?(\d+)|(?:day|jour|s[ée]ance|session|workout) ([a-g])|${WEEKDAYS.map((names) => `(${names})`).join('|')}`;
const PLACE = new RegExp(`^(?:${WEEK})?(?:(?:${DAY})${JOINT})?(.*)$`, 'i');
const WEEK_RANGE = new RegExp(
  String.raw`^(?:weeks?|semaines?|sem\.?|[sw]) ?\d+(?:[-–&/+]| (?:à|to|et|and|&) | [-–] (?=\d+$))[sw]?\d+(?![\d%])`,
  'i',
);
const LIKE_A_LABEL = /^[jsw]\d/i;
const SETS = /^[\p{L}"].*\d(?: ?[x×] ?["\dm]| s[ée](?:ts|ries) )/iu;
const REST_DAY = /^\(?(?:repos|rest(?: day)?|off|jour de repos)\)?$/i;
const placeSchema = workoutPlaceSchema.partial();

/** "Week 2", "Semaine 4 (deload)", "J1 Bas du corps", "Week 2 Monday". In a long workout, J1 may be a label. */
export function readPlace(text: string, isLongWorkout: boolean): Place | undefined {
  if (WEEK_RANGE.test(text)) throw new NotationError({ code: 'weekRange' });
  const [, week, dayNumber, letter, ...rest] = PLACE.exec(text) ?? [];
  const title = rest.pop() ?? '';
  const named = letter ? 'abcdefg'.indexOf(letter.toLowerCase()) : rest.findIndex(Boolean);
  const day = named < 0 ? dayNumber : named + 1;
  if (week === undefined && day === undefined) return undefined;

  // As a name, the squats of "Lundi : Squat 5x5" would never reach the athlete.
  if (SETS.test(title)) {
    if (LIKE_A_LABEL.test(text) && isLongWorkout) return undefined;
    const isSetOff = /[:–—-] ?$/.test(text.slice(0, -title.length));
    if (isSetOff || day === undefined || LIKE_A_LABEL.test(text))
      throw new NotationError({ code: 'setsInTitle' });
  }
  const { data, error } = placeSchema.safeParse({
    week: week && Number(week),
    day: day && Number(day),
    title: day === undefined ? title.replace(/^\((.*)\)$/, '$1') : title || (letter ? text : ''),
  });
  return data ?? refuseField(error.issues[0]?.path);
}

export const isRestDay = (title: string): boolean => REST_DAY.test(title);

/** A week has no name of its own, so its workouts carry it: "Lower (deload)". */
export function titleInWeek(title: string, weekName: string): string {
  if (title.toLowerCase().includes(weekName.toLowerCase())) return title;
  const { data } = workoutPlaceSchema.shape.title.safeParse(title ? `${title} (${weekName})` : weekName);
  return data ?? refuseField(['title']);
}
