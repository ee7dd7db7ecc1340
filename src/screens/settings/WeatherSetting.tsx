import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Notice, SwitchRow, Text } from '@/components/common';
import { useAction } from '@/hooks/use-action';
import { useFormat } from '@/hooks/use-format';
import { useServices } from '@/hooks/use-services';
import { useWeather } from '@/hooks/use-weather';
import { wallTimeAt } from '@/models/time';
import { loadWeatherDevices } from '@/runtime/weather';
import { turnWeatherOff, turnWeatherOn } from '@/services/weather';
import { space } from '@/theme';

/** Today has no card until there is a snapshot, so this says why. */
function NothingYet({ waitUntil }: { waitUntil: number | null }): ReactElement {
  const { date, zone } = useServices().clock.read();
  const format = useFormat();
  const detail = waitUntil
    ? `The next try can be made ${format.relativeTime(wallTimeAt(waitUntil, zone), date)}.`
    : 'It needs an internet connection, and location switched on.';
  return <Notice tone="neutral" message="No weather to show yet" detail={detail} />;
}

export function WeatherSetting(): ReactElement {
  const { weather, refreshing, error: weatherError } = useWeather();
  const action = useAction();
  const error = action.error ?? weatherError;

  const change = (on: boolean): void =>
    void action.run(async (services) =>
      on ? turnWeatherOn(services, (await loadWeatherDevices()).locator) : turnWeatherOff(services),
    );

  return (
    <View style={styles.setting}>
      <SwitchRow
        label="Dry-eye weather"
        hint="Humidity and air quality on Today"
        value={weather?.enabled ?? false}
        disabled={!weather}
        onChange={change}
      />
      {error && <Notice tone="error" message={error} />}
      {weather?.enabled && !weather.snapshot && !refreshing && !error && <NothingYet waitUntil={weather.waitUntil} />}
      <Text variant="small" color="quiet">
        When this is on, your location, rounded to about 1 km, is sent to the weather service Open-Meteo at most once
        every 3 hours. No health data is sent. Open-Meteo may keep that location and your internet address in its logs
        for 90 days. Turning this off removes the location from this device.
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ setting: { gap: space.snug } });
