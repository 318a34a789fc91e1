import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from '@/shared/ui/Text';

interface Props {
  overline: string;
  title: string;
  target?: string;
  action?: ReactNode;
}

export function ExerciseHeading({ overline, title, target, action }: Props): ReactElement {
  return (
    <View className="gap-0.5">
      <View className="flex-row items-start gap-1.5">
        <View className="flex-1 gap-0.5">
          <Text variant="label" tone="primary">
            {overline}
          </Text>
          <Text role="heading" aria-level={2} variant={title.length > 22 ? 'heading' : 'title'}>
            {title}
          </Text>
        </View>
        {action}
      </View>
      {target ? <Text tone="muted">{target}</Text> : null}
    </View>
  );
}
