import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { targetsOf } from '@domain/nutrition/macros';
import { SyncMark } from '@/features/sync';
import { useToday } from '@/shared/format/useToday';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { planWriteId, useDietPlan, useMeals } from '../hooks/diet-plan';
import { useNutrientText } from '../hooks/useNutrientText';
import { DaySwitcher } from './DaySwitcher';
import { DiaryDay } from './DiaryDay';
import { PlanSheet } from './PlanSheet';

/** The coach's view: the plan, which they write, and the diary, which they only read. */
export function AthleteNutrition({ athleteId }: { athleteId: string }): ReactElement {
  const { t } = useLingui();
  const { targets } = useNutrientText();
  const today = useToday();
  const [date, setDate] = useState<string>();
  const [isEditing, setEditing] = useState(false);
  const plan = useDietPlan(athleteId);
  const editableMeals = useMeals(plan.data);
  return (
    <Loaded from={plan}>
      {({ meals }) => (
        <View className="gap-4">
          <ListRow
            icon="restaurant-outline"
            title={meals.length > 0 ? t`Edit the diet plan` : t`Write a diet plan`}
            subtitle={targets(targetsOf(meals)) || t`Meals, with energy and macro targets`}
            onPress={() => setEditing(true)}
          />
          <SyncMark id={planWriteId(athleteId)} />
          <DaySwitcher date={date ?? today} onChange={setDate} />
          <DiaryDay athleteId={athleteId} date={date ?? today} meals={meals} />
          {isEditing && (
            <PlanSheet athleteId={athleteId} meals={editableMeals} onClose={() => setEditing(false)} />
          )}
        </View>
      )}
    </Loaded>
  );
}
