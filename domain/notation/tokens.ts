import { parseDuration } from '../blocks/reps';
import { NotationError } from './problems';

/** A pattern, and the fields that its groups stand for. Giving none leaves the text to later tokens. */
export type Token<Fields> = [
  pattern: RegExp,
  read: (groups: (string | undefined)[], text: string, known: Fields) => Fields | undefined,
];

export const NUMBER = String.raw`\d+(?:[.,]\d+)?`;
export const SECONDS = String.raw`(?:seconde?s?|secs?|s|["″”]|['’]{2})`;
export const MINUTES = String.raw`(?:minutes?|mins?|mn|['’′])`;
export const DURATION = String.raw`\d+(?::\d\d){1,2}|\d+ ?${SECONDS}|${NUMBER} ?${MINUTES}(?:\d{1,2}${SECONDS}?| \d\d$)?|${NUMBER} ?h(?:\d\d?)?`;
export const TO = String.raw` ?(?:[-–—à]|to) ?`;
/** After the upper end of a range with no unit: in "8 - 2 min", the dash only separates. */
export const NO_UNIT = String.raw`(?! ?(?:kg|lb|%|rir(?! ?\d)|(?:${MINUTES}|${SECONDS})(?= |$)))`;

/** Tokens add to these, where they would repeat any other field. */
const GROWING_FIELDS = ['note', 'upTo'];

export function token<Fields>(source: string, read: NoInfer<Token<Fields>[1]>): Token<Fields> {
  return [
    new RegExp(String.raw`^(?:${source})(?= |$|@|/(?!\d)|[x×][\d.,]+ ?(?:kg|lb)|(?<=kg|lb)[x×])`, 'i'),
    read,
  ];
}

export const numberOf = (text = ''): number => Number(text.replace(',', '.'));

export function secondsOf(text = ''): number {
  const seconds = parseDuration(text);
  if (seconds === undefined) throw new NotationError({ code: 'unreadable', text });
  return seconds;
}

/** Reads tokens off the start of a text whose spaces are single, for as long as there are any. */
export function readTokens<Fields extends object>(
  tokens: Token<Fields>[],
  text: string,
  known: Fields,
): { fields: Fields; rest: string } {
  for (const [pattern, read] of tokens) {
    const [matched, ...groups] = pattern.exec(text) ?? [];
    const fields = matched && read(groups, matched, known);
    if (!matched || !fields) continue;
    if (Object.keys(fields).some((field) => field in known && !GROWING_FIELDS.includes(field))) {
      throw new NotationError({ code: /^\d+$/.test(matched) ? 'missingUnit' : 'repeated', text: matched });
    }
    return readTokens(tokens, text.slice(matched.length).trimStart(), { ...known, ...fields });
  }
  return { fields: known, rest: text };
}
