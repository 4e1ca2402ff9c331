import { View } from 'react-native';
import { Pill } from './Pill';

interface PillTabsProps<Value> {
  /** What a screen reader calls the row. */
  label: string;
  tabs: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => unknown;
}

/** Switches between views of one list. The tabs share the row, and wrap where they do not fit. */
export function PillTabs<Value extends string | null>({
  label,
  tabs,
  value,
  onChange,
}: PillTabsProps<Value>) {
  return (
    <View role="tablist" aria-label={label} className="flex-row flex-wrap gap-2">
      {tabs.map((tab) => (
        <Pill
          key={String(tab.value)}
          role="tab"
          aria-selected={tab.value === value}
          className="grow px-2"
          label={tab.label}
          filled={tab.value === value}
          onPress={() => onChange(tab.value)}
        />
      ))}
    </View>
  );
}
