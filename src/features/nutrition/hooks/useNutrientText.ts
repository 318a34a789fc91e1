import { useLingui } from '@lingui/react/macro';
import { type Macros, type Nutrient, NUTRIENTS } from '@domain/nutrition/macros';
import { useFormat } from '@/shared/format/useFormat';

export const unitOf = (nutrient: Nutrient): string => (nutrient === 'kcal' ? 'kcal' : 'g');

export interface NutrientText {
  names: Record<Nutrient, string>;
  /** Without its unit; `?` where it is unknown. */
  figure(nutrient: Nutrient, value: number | null): string;
  /** All four on one line. */
  summary(macros: Macros): string;
  /** The targets that are set, on one line. */
  targets(macros: Macros): string;
}

export function useNutrientText(): NutrientText {
  const { t } = useLingui();
  const format = useFormat();
  const figure: NutrientText['figure'] = (nutrient, value) =>
    value === null ? '?' : format.number(value, nutrient === 'kcal' || value >= 100 ? 0 : 1);
  const names = { kcal: t`Energy`, protein: t`Protein`, carbs: t`Carbs`, fat: t`Fat` };
  return {
    names,
    figure,
    targets: (macros) =>
      NUTRIENTS.filter((nutrient) => macros[nutrient] !== null)
        .map((nutrient) =>
          [names[nutrient], figure(nutrient, macros[nutrient]), unitOf(nutrient)].join('\u00a0'),
        )
        .join(' · '),
    summary(macros) {
      const kcal = figure('kcal', macros.kcal);
      const protein = figure('protein', macros.protein);
      const carbs = figure('carbs', macros.carbs);
      const fat = figure('fat', macros.fat);
      // A line may break only after a dot.
      return t`${kcal} kcal · P ${protein} · C ${carbs} · F ${fat}`.replace(/(?<!·) /g, '\u00a0');
    },
  };
}
