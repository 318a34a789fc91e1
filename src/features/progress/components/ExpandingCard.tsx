import { type ReactElement, type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { ExpandingHeader } from '@/shared/ui/ExpandingHeader';
import { Text } from '@/shared/ui/Text';

interface Props {
  title: string;
  summary: ReactNode;
  startsOpen?: boolean;
  children: ReactNode;
}

export function ExpandingCard({ title, summary, startsOpen = false, children }: Props): ReactElement {
  const [isExpanded, setExpanded] = useState(startsOpen);
  return (
    <View className="rounded-control border border-line bg-card">
      <ExpandingHeader
        isExpanded={isExpanded}
        onChange={setExpanded}
        summary={summary}
        className="gap-1.5 p-4"
      >
        <Text variant="strong">{title}</Text>
      </ExpandingHeader>
      {isExpanded && <View className="gap-1.5 px-4 pb-4">{children}</View>}
    </View>
  );
}
