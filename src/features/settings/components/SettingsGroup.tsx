import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';

interface Row {
  icon: IconName;
  label: string;
  value?: string;
  onPress: () => void;
}

/** Rows in one card. False entries are left out. */
export function SettingsGroup({ title, rows }: { title: string; rows: (Row | false)[] }): ReactElement {
  return (
    <Section title={title}>
      <View className="rounded-control border border-line bg-card px-4">
        {rows
          .filter((row) => row !== false)
          .map(({ icon, label, value, onPress }, index) => (
            <Pressable
              key={label}
              role="button"
              onPress={() => onPress()}
              className={`min-h-[52px] flex-row items-center gap-3 border-line py-2 active:opacity-60 ${index > 0 ? 'border-t' : ''}`}
            >
              <Icon name={icon} tone="primary" />
              <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-3">
                <Text variant="strong" className="shrink">
                  {label}
                </Text>
                {value ? (
                  <Text tone="muted" numberOfLines={1} className="shrink">
                    {value}
                  </Text>
                ) : null}
              </View>
              <Icon name="chevron-forward" size={18} tone="muted" />
            </Pressable>
          ))}
      </View>
    </Section>
  );
}
