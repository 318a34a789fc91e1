import { endDateOf } from '../assignments/dates';
import { addDays, daysBetween } from '../dates';
import { scheduleOf } from '../program/schedule';
import type { SessionLog } from '../training/schema';
import type { Standing } from './schema';

export const ATTENTION_DAYS = 7;

/** An active assignment, with what the badge needs of its block and its logs. */
export interface Run {
  title: string;
  weeks: number;
  startDate: string;
  workouts: { id: string; week: number; day: number }[];
  sessions: Pick<SessionLog, 'workoutId' | 'date' | 'status'>[];
}

function attendanceOf(runs: Run[], today: string): Pick<Standing, 'done' | 'due' | 'missed'> {
  const recently = addDays(today, -ATTENTION_DAYS);
  const due = runs
    .flatMap((run) => scheduleOf(run, today))
    .filter(({ mark, date }) => mark === 'done' || date < today);
  return {
    due: due.length,
    done: due.filter(({ mark }) => mark === 'done').length,
    missed: due.filter(({ mark, date }) => mark === 'missed' && date >= recently).length,
  };
}

export function standingOf(runs: Run[], today: string): Standing {
  const attendance = attendanceOf(runs, today);
  const ahead = runs
    .map((run) => ({ ...run, endDate: endDateOf(run.startDate, run.weeks) }))
    .filter(({ endDate }) => endDate >= today)
    .sort((a, b) => a.startDate.localeCompare(b.startDate));
  const [current] = ahead;
  if (!current) return { ...attendance, badge: 'no_block', block: null };

  const { title, weeks, startDate } = current;
  const week = Math.max(0, Math.floor(daysBetween(startDate, today) / 7) + 1);
  const block = { title, week, weeks, startDate };
  if (attendance.missed > 0) return { ...attendance, badge: 'missed', block };
  const isEnding = ahead.every(({ endDate }) => daysBetween(today, endDate) < ATTENTION_DAYS);
  return { ...attendance, badge: isEnding ? 'ending' : 'on_track', block };
}
