import type { RangedField } from '../blocks/ranges';
import { toKg } from '../loads';
import { NotationError } from './problems';
import { DURATION, NO_UNIT, NUMBER, numberOf, secondsOf, TO, type Token, token } from './tokens';
import { noted, type Written } from './written';

// How hard: load, percent, effort, tempo and rest.

const AT = String.raw`(?:[@à] ?|at )`;
const UNIT = String.raw`(?:kgs?|kilos?|lbs?)`;
const BODYWEIGHT = String.raw`(?:pdc|bw|(?:au )?poids d[eu] corps|body ?weight)`;
const REST = String.raw`(?:rest|repos|r[ée]cup(?:[ée]ration)?)`;
const EFFORT = String.raw`(${NUMBER})(?:(?:${TO}|/)(${NUMBER})${NO_UNIT})?`;
const PAUSE = String.raw`(?:(${DURATION}|${NUMBER})${TO})?(${DURATION})`;
/** Not the sets of "Squat tempo 3x10". */
export const COMPACT_TEMPO = String.raw`(?!\dx(?:\d\d|[2-9])|1[02]x[2-9])[\dx]{3,4}`;
const SHORTEST_BARE_REST_SEC = 15;

function spanning(field: RangedField, [low, high]: number[], { upTo }: Written): Written {
  return { [field]: low, ...(high !== undefined && { upTo: { ...upTo, [field]: high } }) };
}

const numbersOf = (texts: (string | undefined)[]): number[] => texts.filter(Boolean).map(numberOf);

function loadOf(figure: string, text: string): number {
  // "1,000" is a thousand to some and one to others.
  if (/^[1-9][.,]\d\d0$/.test(figure)) throw new NotationError({ code: 'unreadable', text: figure });
  return toKg(numberOf(figure), /lb/i.test(text) ? 'lb' : 'kg');
}

/** One figure with its unit, a range of two, or a list with slashes. */
function weightToken(
  field: 'loadKg' | 'percent1RM',
  before: string,
  unit: string,
  after = '',
): Token<Written> {
  const earlier = String.raw`${NUMBER}(?: ?${unit})?`;
  const source = String.raw`${before}?((?:${earlier}(${TO})|(?:${earlier} ?(/) ?)+)?${NUMBER} ?${unit})${after}`;
  return token(source, ([figures = '', to, slash], _text, known) => {
    const values = (figures.match(new RegExp(NUMBER, 'g')) ?? []).map((figure) =>
      field === 'loadKg' ? loadOf(figure, figures) : numberOf(figure),
    );
    if (/lb/i.test(figures) && /k/i.test(figures))
      throw new NotationError({ code: 'repeated', text: figures });
    if (slash) return { [field]: values[0], list: { field, values, text: figures } };
    // In "5 à 140 kg" and "@8 - 100kg", the first figure is no load.
    const [low = 0, high = 0] = values;
    if (to?.includes(' ') && (known.reps === undefined || high > 2 * low)) return undefined;
    return spanning(field, values, known);
  });
}

/** In "2-3min", the first figure takes the unit of the second. */
function restOf([low, high = '']: (string | undefined)[], _text: string, known: Written): Written {
  const seconds = secondsOf(high);
  if (low === undefined) return { restSec: seconds };
  const unit = /^\d+ ?(?:[s"″”]|['’]{2})/i.test(high) ? 's' : 'min';
  return spanning('restSec', [secondsOf(/^[\d.,]+$/.test(low) ? low + unit : low), seconds], known);
}

/** These cannot be part of an exercise's name. */
export const INTENSITY_TOKENS: Token<Written>[] = [
  weightToken('loadKg', String.raw`(?:${AT}|[x×] ?|(?:${BODYWEIGHT} ?)?\+ ?)`, UNIT),
  weightToken('percent1RM', AT, '%', '(?: ?(?:of |du )?1? ?rm| (?:of|du) max| tm)?'),
  token(String.raw`(?:@ ?)?rpe ?:? ?${EFFORT}`, (ends, _text, known) =>
    spanning('rpe', numbersOf(ends), known),
  ),
  token(
    String.raw`(?:@ ?)?(?:rir ?:? ?${EFFORT}|(\d)(?:[-–/](\d))? ?rir(?! ?\d(?: |$)))`,
    (ends, _text, known) => spanning('rir', numbersOf(ends), known),
  ),
  token(String.raw`@ ?${EFFORT}(?: ?rpe)?`, (ends, text, known) => {
    if (numberOf(ends[0]) > 10) throw new NotationError({ code: 'missingUnit', text });
    return spanning('rpe', numbersOf(ends), known);
  }),
  token(
    String.raw`tempo ?:? ?(?:(${COMPACT_TEMPO}|[\dx](?:[-./:][\dx]){2,3})|"([^"]+)")`,
    ([tempo, asWritten]) => ({ tempo: asWritten ?? tempo?.toUpperCase() }),
  ),
  token(String.raw`(?:${REST} ?:?|r ?[:=]?) ?${PAUSE}`, restOf),
  token(String.raw`${REST} ?:? ?(?:(${NUMBER}) ?m|(\d+))`, ([minutes, bare], text) => {
    if (bare === undefined) return { restSec: secondsOf(`${minutes}min`) };
    // "rest 90" is seconds, but "rest 3" could be either.
    if (Number(bare) > 0 && Number(bare) < SHORTEST_BARE_REST_SEC)
      throw new NotationError({ code: 'missingUnit', text });
    return { restSec: Number(bare) };
  }),
  token(String.raw`${PAUSE} (?:de )?${REST}(?! ?:? ?\d+(?![\d.,]* ?(?:kg|lb|%)))`, (ends, text, known) =>
    ends[0] && known.reps === undefined ? undefined : restOf(ends, text, known),
  ),
];

const afterReps = (source: string, read: Token<Written>[1]): Token<Written> =>
  token(source, (groups, text, known) => (known.reps === undefined ? undefined : read(groups, text, known)));

/** These could be a name or reps, and mean something else once the reps are given. */
export const SHORTHAND_TOKENS: Token<Written>[] = [
  afterReps(String.raw`2 ?[x×] ?(${NUMBER}) ?${UNIT}`, ([each = ''], text, known) => ({
    loadKg: loadOf(each, text),
    // With no figure, the note stays true when the load is raised.
    ...noted('×2', known),
  })),
  afterReps(String.raw`(?!\d\d00)[1-6][0-5][0-5x][0-3]${NO_UNIT}`, (_none, tempo) => ({
    tempo: tempo.toUpperCase(),
  })),
  afterReps(String.raw`[-–/] ?${PAUSE}(?! (?:de )?${REST})`, restOf),
  afterReps(
    String.raw`e/s|ea|each(?! (?:side|leg|arm))|barre [àa] vide|empty bar|d[ée]gressif|drop ?set|z(?:one )?[1-5]|-\d+ ?%`,
    (_none, text, known) => noted(text, known),
  ),
  // "80% BW" is a share of the athlete's weight, and "Squat au poids du corps" is a name.
  token(String.raw`${AT}?${BODYWEIGHT}(?! ?\+)`, (_none, text, known) =>
    known.percent1RM === undefined && (known.reps !== undefined || /pdc|bw/i.test(text))
      ? { loadKg: 0 }
      : undefined,
  ),
  token(
    '(?:/ ?|per |each |par |(?:de )?chaque )(?:side|leg|arm|c[ôo]t[ée]|jambe|bras)',
    (_none, text, known) => noted(text, known),
  ),
];
