import { useLingui } from '@lingui/react/macro';
import { fromKg } from '@domain/loads';
import { formatDecimal } from '@domain/numbers';
import {
  type Effort,
  type EffortField,
  fieldText,
  isImplausible,
  type Measure,
  MEASURES,
  stepField,
  stepLoad,
  type Typed,
  withTyped,
} from '@domain/training/efforts';
import { scoreSchema, setSchema } from '@domain/training/schema';
import { useEffortText } from '@/features/logs';
import { useIssueMessage } from '@/shared/forms/useIssueMessage';
import { confirm } from '@/shared/ui/confirm';
import { useMe } from '@/stores/me';

export type Field = EffortField | 'rounds';
export type Numbers = Partial<Record<Field, number>>;
export type Problems = Partial<Record<Field, string>>;

const FIELDS: Field[] = [...MEASURES, 'rpe', 'rir', 'rounds'];
const SCHEMAS = { ...setSchema.shape, rounds: scoreSchema.shape.rounds };

interface FieldRules {
  labels: Record<Field, string>;
  text(field: Field, value: number | undefined): string;
  /** The numbers with what was typed laid over them, and what the server would refuse of those. */
  read(base: Numbers, typed: Typed<Field>, required?: Field[]): { numbers: Numbers; problems?: Problems };
  step(field: Field, value: number | undefined, direction: 1 | -1): string;
  /** Undefined where there is nothing to ask. */
  queryIfAbsurd(effort: Effort, offered: Effort): Promise<boolean> | undefined;
}

/** How the numbers of a set or a score are named, read and checked, in the user's language and unit. */
export function useFieldRules(): FieldRules {
  const { t, i18n } = useLingui();
  const { units, loadStepKg } = useMe();
  const issueMessage = useIssueMessage();
  const effortText = useEffortText();
  const text: FieldRules['text'] = (field, value) => fieldText(field, value, units, i18n.locale);
  const askForTime = t`Enter a time, such as 1:30`;

  function problemOf(field: Field, value: number | undefined): string | undefined {
    if (value === undefined) return undefined;
    if (Number.isNaN(value)) {
      if (field === 'durationSec') return askForTime;
      const example = field === 'loadKg' ? formatDecimal(82.5, i18n.locale) : '8';
      return t`Enter one number, such as ${example}`;
    }
    if (field === 'durationSec' && !SCHEMAS[field].safeParse(value).success) return askForTime;
    const inOwnUnit: typeof issueMessage = (issue) =>
      issueMessage(
        field === 'loadKg' && issue.code === 'too_big'
          ? { ...issue, maximum: Math.floor(fromKg(Number(issue.maximum), units)) }
          : issue,
      );
    return SCHEMAS[field].safeParse(value, { error: inOwnUnit }).error?.issues[0]?.message;
  }

  return {
    labels: {
      loadKg: t`Load (${units})`,
      reps: t`Reps`,
      distanceM: t`Distance (m)`,
      calories: t`Calories`,
      durationSec: t`Time`,
      rounds: t`Rounds`,
      rpe: 'RPE',
      rir: 'RIR',
    },
    text,
    read(base, typed, required = []) {
      const numbers = withTyped(base, typed, units);
      const problems: Problems = {};
      // Not only what was typed: a clock that was left running overnight gives a time that is too long.
      for (const field of FIELDS) problems[field] = problemOf(field, numbers[field]);
      for (const field of required) if (numbers[field] === undefined) problems[field] = t`This is required`;
      // As a score, no time at all would rank first for good.
      if (required.includes('durationSec') && numbers.durationSec === 0) problems.durationSec = askForTime;
      return { numbers, problems: Object.values(problems).some(Boolean) ? problems : undefined };
    },
    step(field, value, direction) {
      const measure = field === 'rounds' ? 'reps' : (field as Measure);
      const from = value || 0;
      return text(
        field,
        measure === 'loadKg'
          ? stepLoad(from, direction, units, loadStepKg)
          : stepField(measure, from, direction),
      );
    },
    queryIfAbsurd(effort, offered) {
      if (!isImplausible(effort, offered)) return undefined;
      const numbers = effortText(effort);
      return confirm({
        title: t`Really ${numbers}?`,
        message: t`That is far more than usual. It may be a typing slip.`,
        confirmLabel: t`Keep it`,
        cancelLabel: t`Correct it`,
        destructive: true,
      });
    },
  };
}
