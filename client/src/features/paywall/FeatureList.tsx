import { View } from 'react-native';
import { Card } from '@/components/Card';
import { Text } from '@/components/Text';
import { useColors } from '@/theme/useColors';
import { PAID_FEATURES } from './paid-features';

export function FeatureList() {
  const colors = useColors();
  return (
    <Card className="gap-4">
      <Text role="heading" aria-level={3} variant="card">
        What it includes
      </Text>
      {PAID_FEATURES.map(({ id, icon: Icon, name, benefit }) => (
        <View key={id} className="flex-row items-start gap-3">
          <View className="rounded-full bg-accent-soft p-3">
            <Icon color={colors.accentText} size={22} />
          </View>
          <View className="flex-1 gap-1">
            <Text variant="row">{name}</Text>
            <Text variant="label" className="text-muted">
              {benefit}
            </Text>
          </View>
        </View>
      ))}
    </Card>
  );
}
