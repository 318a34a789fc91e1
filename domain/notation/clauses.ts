import { rangedFields, rises } from '../blocks/ranges';
import { listedSets } from '../blocks/reps';
import { type Prescription, prescriptionSchema } from '../blocks/schema';
import { INTENSITY_TOKENS, SHORTHAND_TOKENS } from './intensity-tokens';
import { attempt, NotationError, refuseField } from './problems';
import { readTokens, token } from './tokens';
import { REPS_TOKEN, SETS_TOKENS } from './volume-tokens';
import type { Written } from './written';

/** One exercise as it is written. Without a name, it is more sets of the one before. */
export interface Clause {
  name: string;
  isQuoted?: boolean;
  fields: Written;
}

const MARKED_TOKENS = [...SETS_TOKENS, ...INTENSITY_TOKENS];
const PRESCRIPTION_TOKENS = [
  ...SHORTHAND_TOKENS,
  ...MARKED_TOKENS,
  REPS_TOKEN,
  token<Written>('[-–·|:][-–·|: ]*', () => ({})),
];

/** "DC 4x8 + Tractions 4x8". Sets on both sides tell it from "Clean + jerk". */
export const SUPERSET_JOINT = / [+/] (?=\p{L}[^\d]*\d+ ?[x×*])(?<=\d ?[x×*] ?[\dm].*)/iu;
// A comma between two digits is a decimal one, unless sets follow: "82,5kg" but "@8,4x4".
const CLAUSE_BREAK = new RegExp(
  String.raw`;| (?:puis|then) (?=\d)| \+ (?=\d)(?![\d.,]+ ?(?:kg|lb))|(?<!\d),|,(?!\d)|,(?=\d+ ?[x×*])|${SUPERSET_JOINT.source}`,
  'iu',
);

const MAX_NAME_WORDS = 20;

export function singleSpaced(text: string): string {
  return text
    .replace(/[\u200b-\u200d\0]/g, '')
    .replace(/\s+/g, ' ')
    .trim();
}

function refuseRest(rest: string): never {
  throw new NotationError({
    code: /^[\d.,]+$/.test(rest) && !/,.*,/.test(rest) ? 'missingUnit' : 'unreadable',
    text: rest,
  });
}

function readToEnd(text: string, known: Written): Written {
  const { fields, rest } = readTokens(PRESCRIPTION_TOKENS, text, known);
  return rest === '' ? fields : refuseRest(rest);
}

/** The name may come before or after the numbers, and may hold numbers of its own. */
function readClause(text: string): Clause {
  const head = readTokens(PRESCRIPTION_TOKENS, text, {});
  const [, quoted, afterQuote = ''] = /^["“«] ?([^"”»]+?) ?["”»] ?(.*)$/.exec(head.rest) ?? [];
  if (quoted) return { name: quoted, isQuoted: true, fields: readToEnd(afterQuote, head.fields) };

  const words = head.rest.split(' ');
  for (let length = 1; length < Math.min(words.length, MAX_NAME_WORDS); length++) {
    const name = words.slice(0, length).join(' ');
    const tail = words.slice(length).join(' ');
    const isMarked =
      /^\d+ ?[x×*] ?\d|^@/i.test(tail) || MARKED_TOKENS.some(([pattern]) => pattern.test(tail));
    if (isMarked || readTokens(PRESCRIPTION_TOKENS, tail, {}).rest === '') {
      return { name, fields: readToEnd(tail, head.fields) };
    }
  }
  return { name: head.rest, fields: head.fields };
}

export function readClauses(text: string): Clause[] {
  const clauses: Clause[] = [];
  for (const part of text.split(CLAUSE_BREAK).map((piece) => piece.trim().replace(/\.$/, ''))) {
    if (part === '') continue;
    const clause = readClause(part);
    const previous = clauses.at(-1);
    // "Squat 3x5, 100kg, RPE 8" is one prescription.
    if (previous && clause.name === '' && !(clause.fields.reps && previous.fields.reps)) {
      previous.fields = readToEnd(part, previous.fields);
    } else {
      clauses.push(clause);
    }
  }
  return clauses;
}

/** "(100kg)" and "(repos 2min)" are not notes, unless the line gives that value already. */
function completesPrescription(before: string, inside: string): boolean {
  const read = attempt(
    () => readTokens(MARKED_TOKENS, inside, {}).rest === '' && readClauses(`${before} ${inside}`),
  );
  return !read.problem && read.value !== false;
}

/** Splits off what follows "#" or "//", or stands in brackets after the numbers. */
export function splitNote(line: string): { text: string; note?: string } {
  const marked = /#|\/\//.exec(line);
  if (marked) {
    return {
      text: singleSpaced(line.slice(0, marked.index)),
      note: line.slice(marked.index + marked[0].length).trim(),
    };
  }
  const text = singleSpaced(line);
  const open = text.endsWith(')') ? text.lastIndexOf('(') : -1;
  if (open <= 0) return { text };
  const [before, inside] = [text.slice(0, open).trim(), text.slice(open + 1, -1).trim()];
  if (completesPrescription(before, inside)) return { text: `${before} ${inside}` };
  return /\d/.test(before) ? { text: before, note: inside } : { text };
}

export function checkedPrescription(fields: Partial<Prescription>, defaultSets: number): Prescription {
  if (fields.reps === undefined) throw new NotationError({ code: 'missingReps' });
  const { data, error } = prescriptionSchema.safeParse({
    sets: listedSets(fields.reps) ?? defaultSets,
    ...fields,
  });
  if (!data) return refuseField(error.issues[0]?.path);
  if (!rangedFields(data).every((field) => rises(data, field)))
    throw new NotationError({ code: 'fallingRange' });
  return data;
}
