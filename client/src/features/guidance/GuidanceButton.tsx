import Volume2 from 'lucide-react-native/icons/volume-2';
import VolumeX from 'lucide-react-native/icons/volume-x';
import { Button } from '@/components/Button';
import { IconButton } from '@/components/IconButton';
import { requirePaid, useIsPaid } from '@/features/paywall/paid';
import { useSettings } from '@/store/settings';
import { useIsGuided } from './useGuidance';

/** Beside the route's name: the voice's switch, or a free rider's way to the Paywall. */
export function GuidanceButton() {
  const [isGuided, isPaid] = [useIsGuided(), useIsPaid()];
  const voice = useSettings((settings) => settings.voice);
  if (isGuided || isPaid) {
    return (
      <IconButton
        icon={voice ? Volume2 : VolumeX}
        label={voice ? 'Turn the voice off' : 'Turn the voice on'}
        onPress={() => useSettings.setState({ voice: !voice })}
      />
    );
  }
  return (
    <Button
      variant="ghost"
      size="small"
      className="px-1"
      label="Guide me"
      onPress={() => void requirePaid('guidance')}
    />
  );
}
