import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';

export function NotationHelp(): ReactElement {
  const { t } = useLingui();
  const examples = [
    t`Day 1 Lower`,
    t`Back squat 1x1 @8, 4x4 @75% rest 3:00`,
    t`A1 Bench press 4x8-10 82.5kg RIR2 tempo 3010`,
    t`A2 Pull-up 4 x max # strict`,
    t`Dip 12/10/8 BW RPE 7-8`,
    t`3 rounds: 10 lunge, 45s plank`,
    t`AMRAP 12: 10 burpee, 15 wall ball 9kg`,
    t`EMOM 10: 3 power clean 60kg`,
    t`Row 2000m`,
  ];
  return (
    <View className="pt-2.5">
      <Section title={t`You can write`}>
        <Text selectable variant="small" tone="muted" className="leading-6">
          {examples.join('\n')}
        </Text>
      </Section>
    </View>
  );
}
