export type Reps =
  | { kind: 'count'; reps: number }
  | { kind: 'range'; min: number; max: number }
  | { kind: 'perSet'; counts: number[] }
  | { kind: 'max' }
  | { kind: 'time'; durationSec: number }
  | { kind: 'distance'; distanceM: number }
  | { kind: 'calories'; calories: number };

const DECIMAL = String.raw`\d{1,6}(?:[.,]\d{1,3})?`;
const DURATION = new RegExp(
  String.raw`^(?:(${DECIMAL})h(\d{1,2}$)?)?(?:(${DECIMAL})(?:minutes?|mins?|mn|['’′])(\d{1,2}$)?)?(?:(\d{1,5})(?:seconde?s?|secs?|s|["″”]|['’]{2}))?$`,
);
const PER_SET = /^\d{1,3}(?:(?:\/\d{1,3})+|(?:[-–,]\d{1,3}){2,})$/;
const DISTANCE = new RegExp(`^(${DECIMAL})(km|k|m)$`);

// A space between two digits stays, unless it sets off thousands: "8 10" is not 810.
const compact = (text: string): string =>
  text
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .replace(/(?<!\d) | (?!\d)| (?=\d{3}(?!\d))/g, '');
const numberOf = (text = '0'): number => Number(text.replace(',', '.'));

/** Seconds, from "90s", "1:30", "2 min", "1min30" or "1h". */
export function parseDuration(text: string): number | undefined {
  const clean = compact(text);
  if (/^\d{1,3}(:[0-5]\d){1,2}$/.test(clean)) {
    return clean.split(':').reduce((total, part) => total * 60 + Number(part), 0);
  }
  const match = clean === '' ? null : DURATION.exec(clean);
  if (!match) return undefined;
  const [, hours, bareMinutes, minutes, bareSeconds, seconds] = match;
  return Math.round(
    numberOf(hours) * 3600 + numberOf(minutes ?? bareMinutes) * 60 + numberOf(seconds ?? bareSeconds),
  );
}

/** "45s", "2min" or "1:30": the same in both languages, and read back by `parseDuration`. */
export function formatDuration(seconds: number): string {
  if (seconds < 60) return `${seconds}s`;
  const minutes = Math.floor(seconds / 60);
  return seconds % 60 === 0 ? `${minutes}min` : `${minutes}:${String(seconds % 60).padStart(2, '0')}`;
}

/** One duration, or a range that names a shared unit once: "2-3min", "45s-1:30". */
export function formatDurations(low: number, high?: number): string {
  if (high === undefined) return formatDuration(low);
  return `${formatDuration(low)}-${formatDuration(high)}`.replace(/(s|min)(?=-\d+\1$)/, '');
}

/** What a prescription's `reps` asks for. The API takes any text, so this may be nothing that can be counted. */
export function parseReps(text: string): Reps | undefined {
  const clean = compact(text).replace(/(?:reps?|r[ée]p[ée]titions?|réps?)$/, '');
  if (clean === 'max' || clean === 'amrap') return { kind: 'max' };
  if (/^\d{1,4}$/.test(clean)) return Number(clean) > 0 ? { kind: 'count', reps: Number(clean) } : undefined;

  const [min = 0, max = 0] = /^(\d{1,4})(?:[-–—à]|to)(\d{1,4})$/.exec(clean)?.slice(1).map(Number) ?? [];
  if (min > 0 && max > min) return { kind: 'range', min, max };

  const counts = PER_SET.test(clean) ? clean.split(/\D/).map(Number) : [0];
  if (!counts.includes(0)) return { kind: 'perSet', counts };

  const calories = numberOf(/^(\d{1,4})k?cal(?:orie)?s?$/.exec(clean)?.[1]);
  if (calories > 0) return { kind: 'calories', calories };

  const [, length, unit] = DISTANCE.exec(clean) ?? [];
  const distanceM = Math.round(numberOf(length) * (unit === 'm' ? 1 : 1000));
  if (distanceM > 0 && distanceM < 1_000_000) return { kind: 'distance', distanceM };

  const durationSec = parseDuration(clean);
  return durationSec && durationSec <= 86_400 ? { kind: 'time', durationSec } : undefined;
}

/** The one spelling that is stored. */
export function repsText(reps: Reps): string {
  switch (reps.kind) {
    case 'count':
      return String(reps.reps);
    case 'range':
      return `${reps.min}-${reps.max}`;
    case 'perSet':
      return reps.counts.join('/');
    case 'max':
      return 'max';
    case 'time':
      return `${reps.durationSec}s`;
    case 'distance':
      return `${reps.distanceM}m`;
    case 'calories':
      return `${reps.calories}cal`;
  }
}

/** How many sets "12/10/8" stands for. Other reps do not say. */
export function listedSets(text: string): number | undefined {
  const reps = parseReps(text);
  return reps?.kind === 'perSet' ? reps.counts.length : undefined;
}

/** As people write it: "20min" for a stored "1200s". */
export function formatReps(text: string): string {
  const reps = parseReps(text);
  return reps?.kind === 'time' ? formatDuration(reps.durationSec) : text;
}
