import { isTimed } from '../blocks/layout';
import { type GroupSettings, groupSettingsSchema } from '../blocks/schema';
import { NotationError, refuseField } from './problems';
import { DURATION, readTokens, secondsOf, type Token, token } from './tokens';

interface HeadingFields extends Partial<GroupSettings> {
  /** "21-15-9": the exercises are done once for each of these counts. */
  ladder?: string[];
}

const TIME = String.raw`(${DURATION})|(\d+)`;
const minutesUnlessSaid = ([duration, minutes]: (string | undefined)[]): number =>
  secondsOf(duration ?? `${minutes}min`);

const HEADING_TOKENS: Token<HeadingFields>[] = [
  token('(amrap|emom|circuit|superset|cardio)', ([kind = '']) => ({
    kind: kind.toLowerCase() as GroupSettings['kind'],
  })),
  token(String.raw`e(\d)mom`, ([minutes]) => ({ kind: 'emom', intervalSec: Number(minutes) * 60 })),
  token('(?:wod )?(?:for time|pour le temps)|wod', () => ({ kind: 'wod' })),
  token(String.raw`(\d+) ?rft`, ([rounds]) => ({ kind: 'wod', rounds: Number(rounds) })),
  token(String.raw`(\d+) ?(?:rounds?|tours?)|[x×] ?(\d+)`, ([rounds, times]) => ({
    rounds: Number(rounds ?? times),
  })),
  token(String.raw`(\d+(?:-\d+){2,})`, ([counts = '']) => ({ ladder: counts.split('-') })),
  token(`(?:every|toutes les|chaque) (?:${TIME})`, (time) => ({ intervalSec: minutesUnlessSaid(time) })),
  token(`(?:(?:time )?cap |limite )?(?:${TIME})`, (time) => ({ durationSec: minutesUnlessSaid(time) })),
];

export interface GroupHeading {
  settings: GroupSettings;
  ladder?: string[];
  /** The exercises that follow on the same line. */
  rest: string;
}

const NAMES_A_GROUP =
  /^(?:[\d:'’-]+ ?(?:min\w* )?)?(?:amrap|e\d?mom|circuit|superset|cardio|wod|for time|pour le temps|(?<=\d ?)(?:rounds?|tours?|rft))(?![a-z])|^\d+(?:-\d+){2,}/i;
// Not the colon of "12:30", where another colon or the end follows.
const HEADING_END = /:(?!\d\d(?: ?:|$| (?:every|toutes|cap|limite)))/i;

/** "AMRAP 12: …", "EMOM 12 every 90s", "3 rounds for time cap 15: …", "21-15-9: …". */
export function readGroupHeading(text: string): GroupHeading | undefined {
  if (!NAMES_A_GROUP.test(text)) return undefined;
  const end = HEADING_END.exec(text)?.index ?? text.length;
  const heading = text
    .slice(0, end)
    .replace(/[,()]|(?<=amrap|mom)(?=\d)/gi, ' ')
    .replace(/ +/g, ' ')
    .trim();
  const { fields, rest } = readTokens(HEADING_TOKENS, heading, {});
  if (rest !== '') {
    // With no colon, this is an exercise such as "Cardio boxing 20min".
    if (end === text.length) return undefined;
    throw new NotationError({ code: 'unreadable', text: rest });
  }

  const { ladder, kind = ladder ? 'wod' : 'circuit', ...timing } = fields;
  if (isTimed({ kind }) && kind !== 'wod' && timing.durationSec === undefined) {
    throw new NotationError({ code: 'missingDuration' });
  }
  const { data, error } = groupSettingsSchema.safeParse({ kind, ...timing });
  return data
    ? { settings: data, ladder, rest: text.slice(end + 1).trim() }
    : refuseField(error.issues[0]?.path);
}
