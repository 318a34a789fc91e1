import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Measure } from '@domain/training/efforts';
import { Text } from '@/shared/ui/Text';
import { useFieldRules } from '../hooks/useFieldRules';
import { haveEqualProps } from '../hooks/useSteady';

export const SetColumns = memo(function SetColumns({ measures }: { measures: Measure[] }): ReactElement {
  const { labels } = useFieldRules();
  return (
    <View aria-hidden className="flex-row gap-[6px] pl-[32px] pr-[64px]">
      {measures.map((measure) => (
        <Text key={measure} variant="caption" tone="muted" className="flex-1 text-center">
          {labels[measure]}
        </Text>
      ))}
    </View>
  );
}, haveEqualProps);
