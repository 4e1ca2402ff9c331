import type { Units } from '@moto/core/schemas/account.schemas';
import type { Conditions, Weather } from '@moto/core/schemas/weather.schemas';
import { formatSpeed } from '@moto/core/units/format';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Droplet from 'lucide-react-native/icons/droplet';
import { ScrollView, View } from 'react-native';
import { Card } from '@/components/Card';
import { Chip } from '@/components/Chip';
import { Text } from '@/components/Text';
import { useNow } from '@/hooks/useNow';
import { useUnits } from '@/store/session';
import { useColors } from '@/theme/useColors';
import { ageText } from './weather-age';
import { skyOf, temperatureText } from './weather-words';

const HOUR_MS = 3_600_000;

function windText({ windMs }: Conditions, units: Units): string {
  const { value, unit } = formatSpeed(windMs * 3.6, units);
  return `${value}\u00a0${unit}`;
}

const rainAndWind = (at: Conditions, units: Units) =>
  [at.precipProb !== null && `${at.precipProb}% chance of rain`, `Wind\u00a0${windText(at, units)}`]
    .filter(Boolean)
    .join(' · ');

function Hour({ hour }: { hour: Weather['hourly'][number] }) {
  const [colors, units] = [useColors(), useUnits()];
  const { name, icon: Icon } = skyOf(hour.code);
  const time = new Date(hour.time).toTimeString().slice(0, 5);
  const temperature = temperatureText(hour.tempC, units);
  return (
    <View
      accessible
      role="group"
      aria-label={`${time}: ${name}, ${temperature}, ${rainAndWind(hour, units)}`}
      testID="forecast-hour"
      className="min-w-[60px] items-center gap-1.5 px-1"
    >
      <Text variant="meta" tabular>
        {time}
      </Text>
      <Icon color={colors.foreground} size={22} />
      <Text tabular className="font-bold">
        {temperature}
      </Text>
      {hour.precipProb !== null && (
        <View className="flex-row items-center gap-0.5">
          <Droplet color={colors.muted} size={12} />
          <Text variant="meta" tabular>
            {hour.precipProb}%
          </Text>
        </View>
      )}
      <Text variant="meta" tabular>
        {windText(hour, units)}
      </Text>
    </View>
  );
}

/** The weather now, and the hours to come by the phone's clock. */
export function Forecast({ weather }: { weather: Weather }) {
  const [colors, units, now] = [useColors(), useUnits(), useNow()];
  const { name, icon: Icon } = skyOf(weather.code);
  const age = ageText(weather, now);
  const hours = weather.hourly.filter(({ time }) => Date.parse(time) + HOUR_MS > now);
  return (
    <Card className="gap-3 px-0" testID="forecast">
      <View className="flex-row items-center gap-3 px-4">
        <Icon color={colors.accentText} size={36} />
        <View className="flex-1">
          <Text variant="card">{`${temperatureText(weather.tempC, units)} ${name}`}</Text>
          <Text variant="label" className="text-muted">
            {rainAndWind(weather, units)}
          </Text>
        </View>
      </View>
      {(age || weather.simulated) && (
        <View className="flex-row flex-wrap gap-2 px-4">
          {age && <Chip tone="warning" icon={CloudOff} label={age} />}
          {weather.simulated && <Chip tone="warning" label="Demo · simulated weather" />}
        </View>
      )}
      {hours.length > 0 && (
        <ScrollView
          horizontal
          tabIndex={0}
          role="group"
          aria-label="Forecast by the hour"
          className="border-t border-border"
          contentContainerClassName="px-2 pt-3"
        >
          {hours.map((hour) => (
            <Hour key={hour.time} hour={hour} />
          ))}
        </ScrollView>
      )}
      {!weather.simulated && (
        <Text variant="meta" className="px-4">
          Weather data by Open-Meteo.com
        </Text>
      )}
    </Card>
  );
}
