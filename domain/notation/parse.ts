import { imposedSets, plainKindOf } from '../blocks/group-edits';
import { MAX_GROUP_ITEMS, MAX_GROUPS } from '../blocks/limits';
import type { GroupDraft, ItemDraft, WorkoutDraft } from '../blocks/schema';
import {
  checkedPrescription,
  type Clause,
  readClauses,
  singleSpaced,
  splitNote,
  SUPERSET_JOINT,
} from './clauses';
import { type GroupHeading, readGroupHeading } from './headings';
import { readItems } from './items';
import { exerciseFinder, type NameSources } from './names';
import { isRestDay, type Place, readPlace, titleInWeek } from './places';
import { attempt, NotationError, type Problem } from './problems';
import { readLineStart } from './line-start';
import { noted } from './written';

export const MAX_NOTATION_LENGTH = 300_000;
const MAX_LINES = 10_000;
const MAX_LINE_LENGTH = 1500;

export interface LineProblem {
  /** Counted from 1. */
  line: number;
  text: string;
  problem: Problem;
}

export interface Reading {
  workouts: WorkoutDraft[];
  /** The line on which each workout starts. */
  firstLines: number[];
  /** The weeks that the text names or fills. */
  weeks: number[];
  problems: LineProblem[];
}

export interface ParseOptions extends NameSources {
  /** Where exercises go until a heading says otherwise. */
  start?: { week: number; day: number };
}

const MARKDOWN_HEADING = /^(?:#{1,6} ?|(?=\*))\*{0,3}([^*]*)\*{0,3}$/;
/** With this many groups, the next one's letter may be J. */
const LONG_WORKOUT_GROUPS = 9;

/** Reads lines in order, keeping track of the week, workout and group that they add to. */
class Reader {
  readonly reading: Reading = { workouts: [], firstLines: [], weeks: [], problems: [] };
  private workout?: WorkoutDraft;
  /** A heading whose exercises follow on their own lines. */
  private open?: {
    heading: GroupHeading;
    at: Omit<LineProblem, 'problem'>;
    clauses: Clause[];
    group?: GroupDraft;
  };
  private labelled?: { letter: string; position: number; group: GroupDraft };
  private lastItem?: ItemDraft;
  private weekName = '';
  private title = '';
  /** "Warm-up", which becomes a note on the next exercise. */
  private section?: { name: string; at: Omit<LineProblem, 'problem'> };

  constructor(
    private readonly findExercise: (name: string) => string,
    private place: { week: number; day: number },
  ) {}

  read(line: number, raw: string): void {
    const at = { line, text: raw.trim() };
    const { problem } = attempt(() => this.readLine(at));
    const { workouts, firstLines, problems } = this.reading;
    if (workouts.length > firstLines.length) firstLines.push(line);
    if (problem) problems.push({ ...at, problem });
  }

  closeWorkout(): void {
    this.closeGroup();
    if (this.section) this.reading.problems.push({ ...this.section.at, problem: { code: 'emptyGroup' } });
    this.workout = this.labelled = this.lastItem = this.section = undefined;
  }

  private closeGroup(): void {
    const { open, reading } = this;
    // An exercise that was refused has been reported already.
    const isEmpty = open && !open.group && (reading.problems.at(-1)?.line ?? 0) < open.at.line;
    if (isEmpty) reading.problems.push({ ...open.at, problem: { code: 'emptyGroup' } });
    this.open = undefined;
  }

  private readLine(at: Omit<LineProblem, 'problem'>): void {
    if (at.text.length > MAX_LINE_LENGTH) throw new NotationError({ code: 'tooLong' });
    const whole = singleSpaced(at.text);
    if (whole === '') return this.open?.group && this.closeGroup();
    const place = readPlace(
      whole.replace(MARKDOWN_HEADING, '$1'),
      (this.workout?.groups.length ?? 0) >= LONG_WORKOUT_GROUPS,
    );
    if (place) return this.moveTo(place);

    const { text, note } = splitNote(at.text);
    if (text !== '') this.lastItem = undefined;
    if (text !== '') this.readExercises(text, at);
    if (note !== undefined) this.addNote(note);
  }

  private moveTo({ week, day, title = '' }: Place): void {
    this.closeWorkout();
    if (week !== undefined && (day === undefined || week !== this.place.week))
      this.weekName = day ? '' : title;
    this.place = { week: week ?? this.place.week, day: day ?? 1 };
    this.title = titleInWeek(day ? title : '', this.weekName);
    this.noteWeek();
    if (day !== undefined && !isRestDay(title)) this.currentWorkout();
  }

  private noteWeek(): void {
    if (!this.reading.weeks.includes(this.place.week)) this.reading.weeks.push(this.place.week);
  }

  private currentWorkout(): WorkoutDraft {
    if (!this.workout) {
      this.workout = { ...this.place, title: this.title, groups: [] };
      this.reading.workouts.push(this.workout);
      this.noteWeek();
    }
    return this.workout;
  }

  private readExercises(line: string, at: Omit<LineProblem, 'problem'>): void {
    const { isListed, label, section, text } = readLineStart(line);
    if (section) {
      this.closeGroup();
      this.section = { name: section, at };
      if (text === '') return;
    }

    const heading = readGroupHeading(text);
    if (heading) {
      this.closeGroup();
      this.labelled = undefined;
      if (heading.rest === '') this.open = { heading, at, clauses: [] };
      else this.addGroup({ ...heading.settings, items: this.itemsOf(this.clausesOf(heading.rest), heading) });
      return;
    }

    const clauses = this.clausesOf(text);
    const { open } = this;
    const standsApart =
      open?.group && !isListed && clauses[0]?.fields.sets !== undefined && imposedSets(open.heading.settings);
    if (open && !standsApart) return this.addToOpenGroup(open, clauses);

    this.closeGroup();
    const items = this.itemsOf(clauses);
    if (label?.position !== undefined) return this.addLabelled(label.group, label.position, items);
    this.labelled = undefined;
    if (SUPERSET_JOINT.test(text)) return void this.addGroup({ kind: 'superset', items });
    for (const item of items)
      this.addGroup({ kind: label ? 'single' : plainKindOf(item.exerciseId), items: [item] });
  }

  private clausesOf(text: string): Clause[] {
    const { section } = this;
    this.section = undefined;
    const clauses = readClauses(text);
    const [first] = clauses;
    if (first && section) Object.assign(first.fields, noted(section.name, first.fields));
    return clauses;
  }

  private itemsOf(clauses: Clause[], heading?: GroupHeading): ItemDraft[] {
    const items = readItems(clauses, this.findExercise, heading);
    this.lastItem = items.at(-1);
    return items;
  }

  private addGroup(group: GroupDraft): GroupDraft {
    const { groups } = this.currentWorkout();
    if (groups.length === MAX_GROUPS) throw new NotationError({ code: 'outOfRange', field: 'groups' });
    groups.push(group);
    return group;
  }

  private addToOpenGroup(open: NonNullable<Reader['open']>, clauses: Clause[]): void {
    const items = this.itemsOf([...open.clauses, ...clauses], open.heading);
    open.clauses.push(...clauses);
    open.group ??= this.addGroup({ ...open.heading.settings, items: [] });
    open.group.items = items;
  }

  private addLabelled(letter: string, position: number, items: ItemDraft[]): void {
    const last = this.labelled;
    const continues = last?.letter === letter && position >= last.position;
    const group = continues ? last.group : this.addGroup({ kind: 'single', items: [] });
    this.labelled = { letter, position, group };
    if (group.items.length + items.length > MAX_GROUP_ITEMS)
      throw new NotationError({ code: 'outOfRange', field: 'items' });
    group.items.push(...items);
    if (group.items.length > 1) group.kind = 'superset';
  }

  private addNote(text: string): void {
    const item = this.lastItem;
    if (!item) throw new NotationError({ code: 'strayNote' });
    const { note } = noted(text, item);
    checkedPrescription({ ...item, note }, 1);
    if (note !== '') item.note = note;
    // The items of an open group are made again from its clauses with each new line.
    const clause = this.open?.clauses.at(-1);
    if (clause && note !== '') clause.fields.note = note;
  }
}

/** Reads a workout or a whole block. Every line ends up in `workouts` or in `problems`. */
export function parseNotation(text: string, options: ParseOptions): Reading {
  const lines = text
    .slice(0, MAX_NOTATION_LENGTH)
    .normalize('NFC')
    .split(/\r\n|[\n\r\u2028\u2029]/);
  if (text.length > MAX_NOTATION_LENGTH || lines.length > MAX_LINES) {
    return {
      workouts: [],
      firstLines: [],
      weeks: [],
      problems: [{ line: 1, text: '', problem: { code: 'tooLong' } }],
    };
  }
  const reader = new Reader(exerciseFinder(options), options.start ?? { week: 1, day: 1 });
  lines.forEach((line, index) => reader.read(index + 1, line));
  reader.closeWorkout();
  return reader.reading;
}
