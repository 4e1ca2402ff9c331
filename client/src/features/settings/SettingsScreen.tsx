import Constants from 'expo-constants';
import { ModalScreen } from '@/components/ModalScreen';
import { Text } from '@/components/Text';
import { BlockedSection } from '@/features/friends/BlockedSection';
import { NotificationSection } from '@/features/inbox/NotificationSection';
import { BeingSeenSection } from '@/features/match/BeingSeenSection';
import { TierSection } from '@/features/paywall/TierSection';
import { PrivacySection } from '@/features/privacy/PrivacySection';
import { DataSection } from '@/features/transfer/DataSection';
import { AccountSection } from './AccountSection';
import { DisplaySection } from './DisplaySection';
import { NavigationSection } from './NavigationSection';
import { TrackingSection } from './TrackingSection';

export function SettingsScreen() {
  return (
    <ModalScreen title="Settings">
      <DisplaySection />
      <NavigationSection />
      <TrackingSection />
      <BeingSeenSection />
      <PrivacySection />
      <NotificationSection />
      <BlockedSection />
      <TierSection />
      <DataSection />
      <AccountSection />
      <Text variant="meta" className="text-center" selectable>
        Version {Constants.expoConfig?.version}
      </Text>
    </ModalScreen>
  );
}
