import { listedSets, parseReps, repsText } from '../blocks/reps';
import { NotationError } from './problems';
import { DURATION, MINUTES, NO_UNIT, NUMBER, SECONDS, TO, type Token, token } from './tokens';
import { noted, type Written } from './written';

// How much to do: sets, reps, time and distance.

/** Past this, "80x5" is more likely a load without its unit than 80 sets. */
export const MAX_BARE_SETS = 30;

const FAILURE = String.raw`(?:(?:jusqu['’])?[àa] l['’])?[ée]chec|(?:to )?failure`;
const PER_SET = String.raw`\d+(?:(?: ?/ ?\d+)+|(?:[-–,]\d+){2,})${NO_UNIT}`;
const TIME_RANGE = String.raw`\d+[-–]\d+ ?(?:${SECONDS}|${MINUTES})`;
/** "5+", "5RM" and a complex's "2+1". */
const QUALIFIED_COUNT = String.raw`\d+(?:\+| ?rm|(?:\+\d)+)`;
const REPS = String.raw`(?:max|amrap|${FAILURE}|${PER_SET}|${TIME_RANGE}|${QUALIFIED_COUNT}|${NUMBER} ?(?:km|k|m)|\d+ ?k?cal(?:orie)?s?|${DURATION}|\d+${TO}\d+${NO_UNIT}|\d+)(?: ?(?:r[ée]p[ée]titions?|r[ée]ps?))?`;
const SETS = String.raw`(?:sets?|s[ée]ries?)`;

const startsWith = (source: string): RegExp => new RegExp(`^(?:${source})`, 'i');
const SAYS = {
  failure: startsWith(FAILURE),
  timeRange: startsWith(TIME_RANGE),
  qualified: startsWith(QUALIFIED_COUNT),
};

function storedReps(text: string): string {
  const reps = parseReps(text);
  if (!reps) throw new NotationError({ code: 'outOfRange', field: 'reps' });
  return repsText(reps);
}

/** Where reps cannot hold all that is said, they take the least that is asked, and a note takes the words. */
function repsOf(text: string, known: Written): Written {
  if (SAYS.failure.test(text)) return { reps: 'max' };
  if (SAYS.timeRange.test(text))
    return { reps: storedReps(text.replace(/[-–]\d+/, '')), ...noted(text, known) };
  if (!SAYS.qualified.test(text)) return { reps: storedReps(text) };
  const least = Math.min(...(text.match(/\d+/g) ?? []).map(Number));
  return { reps: storedReps(String(least)), ...noted(text, known) };
}

/** These cannot be part of an exercise's name. */
export const SETS_TOKENS: Token<Written>[] = [
  // "4x8,70kg" is 4 sets of 8 with 70 kg to some, and 4 reps with 8.7 kg to others.
  token(String.raw`\d+ ?[x×*] ?\d+,\d{2,} ?(?:kgs?|kilos?|lbs?)`, (_none, text) => {
    throw new NotationError({ code: 'unreadable', text });
  }),
  token(
    String.raw`(\d+)([-–]\d+)? ?(?:([x×*])|${SETS}(?: (?:of|de|x))?) ?(?:(${REPS})|"([^"]+)")`,
    ([least = '', most, sign, reps = '', asWritten], text, known) => {
      const sets = Number(least);
      if (sign && sets > MAX_BARE_SETS) throw new NotationError({ code: 'missingUnit', text: least });
      if (asWritten) return { sets, reps: asWritten };
      if ((listedSets(reps) ?? sets) !== sets) throw new NotationError({ code: 'unevenList', text });
      return { sets, ...repsOf(reps, known), ...(most && noted(text, known)) };
    },
  ),
  token(String.raw`(?:[x×] ?)?(\d+) ?${SETS}`, ([sets]) => ({ sets: Number(sets) })),
];

export const REPS_TOKEN = token<Written>(`(?:[x×] ?)?(${REPS})`, ([reps = ''], _text, known) =>
  repsOf(reps, known),
);
