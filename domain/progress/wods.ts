import { byDate } from '../program/schedule';
import type { Score, SessionLog } from '../training/schema';
import { compareScores } from '../training/scores';
import { groupedBy } from './grouped';
import type { ScoredWork } from './schema';

const MAX_WODS = 40;
const MAX_PAST_SCORES = 10;

/** Equal for scores that may be compared: one piece of work, Rx apart from scaled. */
export function seriesOf({ workKey, groupId, kind, scaled = false }: Score): string {
  return [workKey ?? groupId, kind, scaled].join();
}

export type ScoredSession = Pick<SessionLog, 'title' | 'date' | 'scores'>;

/** The pieces of work that were scored most recently. */
export function wodsOf(sessions: ScoredSession[]): ScoredWork[] {
  const newestFirst = [...sessions]
    .sort(byDate)
    .reverse()
    .flatMap(({ title, date, scores = [] }) => scores.map((score) => ({ title, date, score })));
  return groupedBy(newestFirst, ({ score }) => seriesOf(score))
    .slice(0, MAX_WODS)
    .map((entries) => {
      const [latest] = entries;
      const best = entries.reduce((one, other) => (compareScores(other.score, one.score) <= 0 ? other : one));
      return {
        title: latest.score.label ?? latest.title,
        best: { date: best.date, ...best.score },
        // What was done is the same in each, and may be long.
        past: entries
          .slice(0, MAX_PAST_SCORES)
          .map(({ date, score: { label: _label, workKey: _key, ...result } }) => ({ date, ...result })),
      };
    });
}
