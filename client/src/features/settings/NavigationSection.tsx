import { View } from 'react-native';
import { SwitchRow } from '@/components/SwitchRow';
import { Text } from '@/components/Text';
import { OfflineMapsRow } from '@/features/offline/OfflineMapsRow';
import { useSettings } from '@/store/settings';
import { SettingsSection } from './SettingsSection';

export function NavigationSection() {
  const isOn = useSettings((settings) => settings.voice);
  return (
    <SettingsSection title="Navigation">
      <View className="gap-1">
        <SwitchRow
          label="Voice directions"
          value={isOn}
          onChange={(voice) => useSettings.setState({ voice })}
        />
        <Text variant="meta">
          With the paid tier, each turn of a route is spoken in your units. On a phone that works
          with the screen off too.
        </Text>
      </View>
      <OfflineMapsRow />
    </SettingsSection>
  );
}
